import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { isApartment } from '@/domain/building';
import { listRoomLayouts } from '@/domain/buildingRoomCopy';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Unit } from '@/types/records';

import { RoomLayoutSheet } from './RoomLayoutSheet';

/** Offers the rooms of other apartments to a `unit` that has none. */
export function RoomsEmptyState({ unit }: { unit: Unit }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const isReadOnly = useIsReadOnly(unit.projectId);
  const tables = useProjectTables(unit.projectId);
  const [sheet, openSheet] = useSheet();
  const layouts = useMemo(
    () => (isApartment(unit) ? listRoomLayouts(tables, language) : []),
    [unit, tables, language],
  );

  if (isReadOnly) return <ReadOnlyEmptyState illustration="plan" />;
  return (
    <EmptyState
      illustration="plan"
      title={t('units.walkThrough.empty.title')}
      message={t('units.walkThrough.empty.message')}
    >
      {layouts.length > 0 && (
        <Button
          variant="secondary"
          icon="copy"
          label={t('units.walkThrough.copyFrom')}
          onPress={openSheet}
        />
      )}
      <RoomLayoutSheet {...sheet} unit={unit} layouts={layouts} />
    </EmptyState>
  );
}
