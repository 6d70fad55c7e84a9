import { FlashList } from '@shopify/flash-list';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { FLOATING_BUTTON_INSET, FloatingAddButton } from '@/components/common/FloatingAddButton';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { useLanguage } from '@/components/common/useLanguage';
import { useFocusedSelector, useFocusedTables } from '@/components/layout/useFocusedSelector';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { listFloors } from '@/domain/building';
import { countDefects } from '@/domain/defects';
import { getFloorLabel } from '@/domain/labels';
import { listFloorPlans } from '@/domain/planPositions';
import { findCurrentPlan } from '@/domain/plans';
import { useIsReadOnly } from '@/services/redux/hooks';
import { selectDefectsByFloorId } from '@/services/redux/selectors';
import type { ProjectParams } from '@/types/navigation';
import { createMutex } from '@/utils/concurrency';

import { FloorsWithoutPlan } from './FloorsWithoutPlan';
import { PlanCard } from './PlanCard';

export function PlansTab({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useFocusedTables(projectId);
  const [renderMutex] = useState(createMutex);
  const floorPlans = listFloorPlans(tables);
  const floorsWithoutPlan = listFloors(tables)
    .reverse()
    .filter(({ id }) => !findCurrentPlan(tables, id));
  const defectsByFloorId = useFocusedSelector((state) => selectDefectsByFloorId(state, projectId));

  function openImport(floorId?: string): void {
    navigation.navigate('PlanImport', { projectId, floorId });
  }

  if (floorPlans.length === 0) {
    if (isReadOnly) return <ReadOnlyEmptyState illustration="plan" />;
    return (
      <EmptyState
        illustration="plan"
        title={t('plans.empty.title')}
        message={t('plans.empty.message')}
      >
        <Button label={t('plans.import.title')} icon="add" onPress={() => openImport()} />
      </EmptyState>
    );
  }
  return (
    <>
      <FlashList
        data={floorPlans}
        keyExtractor={({ plan }) => plan.id}
        renderItem={({ item: { floor, plan } }) => (
          <PlanCard
            plan={plan}
            floorLabel={getFloorLabel(floor, language)}
            counts={countDefects(defectsByFloorId.get(floor.id) ?? [])}
            renderMutex={renderMutex}
          />
        )}
        ListFooterComponent={
          <FloorsWithoutPlan
            floors={floorsWithoutPlan}
            onImport={isReadOnly ? undefined : openImport}
          />
        }
        // The default would keep a plan that is added at the top out of view.
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={styles.list}
      />
      {!isReadOnly && (
        <FloatingAddButton label={t('plans.import.title')} onPress={() => openImport()} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACING.lg, paddingBottom: FLOATING_BUTTON_INSET },
});
