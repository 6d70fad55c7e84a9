import { useIsFocused } from '@react-navigation/native';
import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';

import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { useLanguage } from '@/components/common/useLanguage';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { getFloorLabel } from '@/domain/labels';
import type { Alignment } from '@/domain/planAlignment';
import { previewRevision, type RevisionDecision } from '@/domain/planRevisions';
import { getNextRevision, type PlanPage } from '@/domain/plans';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';

import { AlignmentBadge } from './AlignmentBadge';
import { DecisionPanel } from './DecisionPanel';
import { getReviewTexts } from './reviewTexts';
import { RevisionComparison } from './RevisionComparison';

export interface RevisionReviewProps {
  previousPlan: Plan;
  nextPage: PlanPage;
  isSaving: boolean;
  onConfirm(decision: RevisionDecision): void;
  onCancel(): void;
}

interface DecisionStepProps extends RevisionReviewProps {
  alignment: Alignment | null;
  onAlign(): void;
  onRemoveAlignment(): void;
}

export function DecisionStep({
  previousPlan,
  nextPage,
  alignment,
  isSaving,
  onConfirm,
  onCancel,
  onAlign,
  onRemoveAlignment,
}: DecisionStepProps): ReactElement {
  const { id: previousPlanId, projectId, floorId, revision } = previousPlan;
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const isReadOnly = useIsReadOnly(projectId);
  useCloseOnBack(useIsFocused(), onCancel);

  const floor = tables.floor[floorId];
  const nextRevision = getNextRevision(tables, floorId);
  const preview = useMemo(
    () => previewRevision(tables, previousPlan, nextPage, alignment),
    [tables, previousPlan, nextPage, alignment],
  );

  return (
    <Screen
      header={
        <Header
          title={floor ? getFloorLabel(floor, language) : ''}
          subtitle={t('planRevisions.replacement', { revision, nextRevision })}
          onBack={onCancel}
        />
      }
      footer={
        <DecisionPanel
          texts={getReviewTexts(
            { previousPlan, nextPage, preview, isAligned: alignment !== null },
            t,
          )}
          isSaving={isSaving}
          isDisabled={isReadOnly}
          onDecide={(shouldCarryOver) => onConfirm({ previousPlanId, alignment, shouldCarryOver })}
          onAlign={onAlign}
        />
      }
      background="surface"
    >
      <RevisionComparison {...{ previousPlan, nextPage, nextRevision, preview }}>
        {alignment && !isSaving && <AlignmentBadge onRemove={onRemoveAlignment} />}
      </RevisionComparison>
    </Screen>
  );
}
