import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { COLORS } from '@/constants/theme';
import { getFloorLabel, getUnitLabel } from '@/domain/labels';
import { isFilterActive } from '@/domain/planFilters';
import type { Floor, Plan, Unit } from '@/types/records';
import { joinParts } from '@/utils/text';

import { FilterChips } from './FilterChips';
import { FloorSwitchSheet } from './FloorSwitchSheet';
import { formatPlanSummary } from './planSummary';
import type { PlanFilterState } from './usePlanFilter';
import { ViewerMenuButton } from './ViewerMenuButton';

interface ViewerHeaderProps {
  plan: Plan;
  floor: Floor;
  unit: Unit | undefined;
  filterState: PlanFilterState;
  /** Hides the controls that lead away from a drawing or a move in progress. */
  isEditing: boolean;
  onDefectSelect(defectId: string | undefined): void;
}

/** Memoised, since a handle's drag renders the viewer on each frame. */
export const ViewerHeader = memo(function ViewerHeader({
  plan,
  floor,
  unit,
  filterState,
  isEditing,
  onDefectSelect,
}: ViewerHeaderProps): ReactElement {
  const { projectId } = plan;
  const { filter, placedDefects, shownDefects } = filterState;
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const [floorSheet, openFloorSheet] = useSheet();

  const unitLabel = unit && getUnitLabel(unit, language);
  const floorLabel = getFloorLabel(floor, language);
  const shownCount = isFilterActive(filter) ? shownDefects.length : undefined;
  const subtitle = formatPlanSummary(plan, { totalCount: placedDefects.length, shownCount }, t);

  function switchFloor(floorId: string): void {
    onDefectSelect(undefined);
    navigation.setParams({ floorId, defectId: undefined });
  }

  return (
    <View style={styles.header}>
      <Header
        title={joinParts([unitLabel, floorLabel])}
        subtitle={subtitle}
        onTitlePress={isEditing ? undefined : openFloorSheet}
      >
        {!isEditing && (
          <IconButton
            icon="history"
            label={t('planHistory.title')}
            onPress={() => navigation.navigate('PlanHistory', { projectId, floorId: floor.id })}
          />
        )}
        {!isEditing && (
          <ViewerMenuButton
            floorId={floor.id}
            title={floorLabel}
            {...{ projectId, subtitle, shownDefects, onDefectSelect }}
          />
        )}
      </Header>
      <FilterChips projectId={projectId} filterState={filterState} />
      <FloorSwitchSheet {...floorSheet} plan={plan} unitLabel={unitLabel} onSelect={switchFloor} />
    </View>
  );
});

const styles = StyleSheet.create({
  header: { borderBottomWidth: 1, borderBottomColor: COLORS.divider },
});
