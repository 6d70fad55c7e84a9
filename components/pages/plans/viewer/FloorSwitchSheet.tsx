import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { RadioRow } from '@/components/common/RadioRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectProgressBar } from '@/components/pages/defects/DefectProgressBar';
import { SPACING } from '@/constants/theme';
import { listFloors } from '@/domain/building';
import { countDefects } from '@/domain/defects';
import { getFloorLabel } from '@/domain/labels';
import { findCurrentPlan, placeDefects } from '@/domain/plans';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { selectDefectsByFloorId } from '@/services/redux/selectors';
import type { Floor, Plan } from '@/types/records';

import { formatPlanSummary } from './planSummary';

interface FloorSwitchSheetProps extends SheetState {
  plan: Plan;
  unitLabel: string | undefined;
  onSelect(floorId: string): void;
}

/** Lists the floors as in the building, the highest first. */
export function FloorSwitchSheet({
  plan: { projectId, floorId },
  unitLabel,
  onSelect,
  ...sheet
}: FloorSwitchSheetProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const isReadOnly = useIsReadOnly(projectId);
  const floors = listFloors(tables).reverse();
  const hasFloorWithoutPlan = floors.some(({ id }) => !findCurrentPlan(tables, id));

  function selectFloor({ id }: Floor): void {
    sheet.onClose();
    if (id !== floorId) onSelect(id);
  }

  function openImport(): void {
    sheet.onClose();
    navigation.navigate('PlanImport', { projectId });
  }

  return (
    <Sheet
      {...sheet}
      title={t('planViewer.floors.title')}
      subtitle={
        unitLabel && !isReadOnly
          ? t('planViewer.floors.unitNotice', { unit: unitLabel })
          : undefined
      }
    >
      <View role="radiogroup">
        {floors.map((floor) => (
          <FloorRow
            key={floor.id}
            floor={floor}
            isSelected={floor.id === floorId}
            onPress={() => selectFloor(floor)}
          />
        ))}
      </View>
      {hasFloorWithoutPlan && !isReadOnly && (
        <Button
          label={t('plans.import.title')}
          icon="add"
          variant="secondary"
          onPress={openImport}
        />
      )}
    </Sheet>
  );
}

interface FloorRowProps {
  floor: Floor;
  isSelected: boolean;
  onPress(): void;
}

function FloorRow({ floor, ...rowProps }: FloorRowProps): ReactElement {
  const { t } = useTranslation();
  const label = getFloorLabel(floor, useLanguage());
  const tables = useProjectTables(floor.projectId);
  const defectsByFloorId = useAppSelector((state) =>
    selectDefectsByFloorId(state, floor.projectId),
  );
  const plan = findCurrentPlan(tables, floor.id);
  if (!plan) {
    return (
      <RadioRow
        {...rowProps}
        label={label}
        description={t('planViewer.floors.noPlan')}
        isDisabled
      />
    );
  }

  const { placedDefects } = placeDefects(tables, plan, defectsByFloorId.get(floor.id) ?? []);
  const counts = countDefects(placedDefects.map(({ defect }) => defect));
  return (
    <RadioRow
      {...rowProps}
      label={label}
      description={formatPlanSummary(plan, counts, t)}
      trailing={
        counts.totalCount > 0 && (
          <View style={styles.progress}>
            <Text variant="caption" color="secondaryText" style={styles.progressLabel}>
              {t('defects.counts.closed', { count: counts.closedCount })}
            </Text>
            <DefectProgressBar counts={counts} />
          </View>
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  progress: { minWidth: 96, gap: SPACING.xs },
  progressLabel: { textAlign: 'right' },
});
