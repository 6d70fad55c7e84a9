import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { IconButton } from '@/components/common/IconButton';
import { ListRow } from '@/components/common/ListRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { getFloorLabel } from '@/domain/labels';
import { listFloorPlans } from '@/domain/planPositions';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Floor, Unit } from '@/types/records';

/** Opens the plan of the unit's floor. Without one, it offers the import and the other plans. */
export function PlanButton({ unit }: { unit: Unit }): ReactElement | null {
  const { id: unitId, projectId } = unit;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const [sheet, openSheet] = useSheet();
  const floors = listFloorPlans(useProjectTables(projectId)).map(({ floor }) => floor);
  const ownFloor = floors.find(({ id }) => id === unit.floorId);
  if (isReadOnly && floors.length === 0) return null;

  function openViewer({ id: floorId }: Floor): void {
    sheet.onClose();
    navigation.navigate('PlanViewer', { projectId, floorId, unitId });
  }

  function openImport(): void {
    sheet.onClose();
    navigation.navigate('PlanImport', { projectId, floorId: unit.floorId ?? undefined });
  }

  return (
    <>
      <IconButton
        icon="map"
        label={t('units.walkThrough.openPlan')}
        onPress={ownFloor ? () => openViewer(ownFloor) : openSheet}
      />
      <Sheet
        {...sheet}
        title={t('planPosition.missingPlan.title')}
        subtitle={isReadOnly ? undefined : t('planPosition.missingPlan.importMessage')}
      >
        {!isReadOnly && <Button label={t('plans.import.title')} icon="add" onPress={openImport} />}
        {floors.length > 0 && (
          <>
            <SectionHeader title={t('planPosition.missingPlan.otherPlans')} />
            <View>
              {floors.map((floor) => (
                <ListRow
                  key={floor.id}
                  icon="map"
                  title={getFloorLabel(floor, language)}
                  onPress={() => openViewer(floor)}
                />
              ))}
            </View>
          </>
        )}
      </Sheet>
    </>
  );
}
