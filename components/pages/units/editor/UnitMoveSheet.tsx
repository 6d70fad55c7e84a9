import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { RadioRow } from '@/components/common/RadioRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { listFloorUnits } from '@/domain/building';
import { hasLabelConflict } from '@/domain/buildingEditing';
import { buildUpdate } from '@/domain/changes';
import { getFloorLabel } from '@/domain/labels';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Floor, Unit } from '@/types/records';

export function UnitMoveSheet({ unit, ...sheet }: SheetState & { unit: Unit }): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet
      {...sheet}
      title={t('buildingEditor.move.title')}
      subtitle={t('buildingEditor.move.markersStay')}
    >
      <FloorOptions unit={unit} onSelected={sheet.onClose} />
    </Sheet>
  );
}

function FloorOptions({ unit, onSelected }: { unit: Unit; onSelected(): void }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const tables = useProjectTables(unit.projectId);
  const { label } = unit;

  const [moveUnit] = useAsyncAction(async (floor: Floor) => {
    if (floor.id === unit.floorId) return onSelected();
    await dispatch(saveChanges([buildUpdate('unit', unit, { floorId: floor.id })]));
    onSelected();
    showToast(
      'success',
      t('buildingEditor.move.done', { label, floor: getFloorLabel(floor, language) }),
    );
  });

  return (
    <View role="radiogroup">
      {listFloorUnits(tables).map(({ floor, units }) => {
        const hasConflict = hasLabelConflict(unit, units);
        return (
          <RadioRow
            key={floor.id}
            label={getFloorLabel(floor, language)}
            description={hasConflict ? t('buildingEditor.move.conflict', { label }) : undefined}
            isSelected={floor.id === unit.floorId}
            isDisabled={hasConflict}
            onPress={() => moveUnit(floor)}
          />
        );
      })}
    </View>
  );
}
