import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { EmptyState } from '@/components/common/EmptyState';
import { FloatingAddButton } from '@/components/common/FloatingAddButton';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { listFloors } from '@/domain/building';
import { countDefects } from '@/domain/defects';
import { getFloorLabel } from '@/domain/labels';
import { findCurrentPlan } from '@/domain/plans';
import { findRecord } from '@/domain/projectTables';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';
import { groupBy } from '@/utils/collections';
import { createMutex } from '@/utils/concurrency';
import { joinParts } from '@/utils/text';

import { PlanCard } from './PlanCard';

export function PlansTab({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const [renderMutex] = useState(createMutex);
  const floors = listFloors(tables)
    .reverse()
    .map((floor) => ({
      label: getFloorLabel(floor, language),
      plan: findCurrentPlan(tables, floor.id),
    }));
  const labelsWithoutPlan = floors.filter(({ plan }) => !plan).map(({ label }) => label);
  const defectsByFloorId = groupBy(
    Object.values(tables.defect),
    ({ planId }) => findRecord(tables.plan, planId)?.floorId,
  );

  function openImport(): void {
    navigation.navigate('PlanImport', { projectId });
  }

  if (floors.every(({ plan }) => !plan)) {
    if (isReadOnly) return <ReadOnlyEmptyState illustration="plan" />;
    return (
      <EmptyState
        illustration="plan"
        title={t('plans.empty.title')}
        message={t('plans.empty.message')}
      >
        <Button label={t('plans.import.title')} icon="add" onPress={openImport} />
      </EmptyState>
    );
  }
  return (
    <>
      <ScrollContent hasFloatingButton>
        {floors.map(
          ({ label, plan }) =>
            plan && (
              <PlanCard
                key={plan.id}
                plan={plan}
                floorLabel={label}
                counts={countDefects(defectsByFloorId.get(plan.floorId) ?? [])}
                renderMutex={renderMutex}
              />
            ),
        )}
        {labelsWithoutPlan.length > 0 && (
          <>
            <SectionHeader title={t('plans.floorsWithoutPlan')} />
            <Card>
              <Text color="secondaryText">{joinParts(labelsWithoutPlan)}</Text>
            </Card>
          </>
        )}
      </ScrollContent>
      {!isReadOnly && <FloatingAddButton label={t('plans.import.title')} onPress={openImport} />}
    </>
  );
}
