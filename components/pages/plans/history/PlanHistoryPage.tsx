import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { PagedList } from '@/components/common/PagedList';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { getFloorLabel } from '@/domain/labels';
import { listRevisions } from '@/domain/plans';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import { createMutex } from '@/utils/concurrency';
import { joinParts } from '@/utils/text';

import { RevisionCard } from './RevisionCard';

export function PlanHistoryPage({ projectId, floorId }: StackParams['PlanHistory']): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const [renderMutex] = useState(createMutex);
  const floor = tables.floor[floorId];
  const revisions = listRevisions(tables, floorId);
  const [currentPlan, ...earlierPlans] = revisions;
  if (!floor || !currentPlan) return <MissingRecordScreen />;

  const subtitle = joinParts([
    getFloorLabel(floor, language),
    t('planHistory.revisionCount', { count: revisions.length }),
  ]);

  return (
    <Screen header={<Header title={t('planHistory.title')} subtitle={subtitle} />}>
      <ScrollContent>
        <RevisionCard key={currentPlan.id} plan={currentPlan} isCurrent renderMutex={renderMutex} />
        {earlierPlans.length > 0 ? (
          <>
            <SectionHeader title={t('planHistory.earlierRevisions')} />
            <PagedList
              items={earlierPlans}
              renderItem={(plan) => (
                <RevisionCard
                  key={plan.id}
                  plan={plan}
                  isCurrent={false}
                  renderMutex={renderMutex}
                />
              )}
            />
          </>
        ) : (
          <EmptyState
            illustration="plan"
            title={t('planHistory.empty.title')}
            message={t('planHistory.empty.message')}
          >
            {!isReadOnly && (
              <Button
                label={t('planViewer.menu.importRevision')}
                icon="add"
                variant="secondary"
                onPress={() => navigation.navigate('PlanImport', { projectId, floorId })}
              />
            )}
          </EmptyState>
        )}
      </ScrollContent>
    </Screen>
  );
}
