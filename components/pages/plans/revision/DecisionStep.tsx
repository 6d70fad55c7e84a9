import { useIsFocused } from '@react-navigation/native';
import { type ReactElement, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/common/IconButton';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { useLanguage } from '@/components/common/useLanguage';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { getFloorLabel } from '@/domain/labels';
import type { Alignment } from '@/domain/planAlignment';
import { previewRevision, type RevisionDecision } from '@/domain/planRevisions';
import { incrementRevision, listRevisions, type PlanPage } from '@/domain/plans';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';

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
  const { id: previousPlanId, projectId, floorId } = previousPlan;
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const isReadOnly = useIsReadOnly(projectId);
  // Without it, a double tap on one floor's answer would also confirm the next floor, unseen.
  const [isPageDrawn, setIsPageDrawn] = useState(false);
  useCloseOnBack(useIsFocused(), onCancel);

  const floor = tables.floor[floorId];
  // While the screen closes after a save, `nextPage` is itself the floor's latest revision.
  const replacedPlan =
    listRevisions(tables, floorId).find(({ pdfKey }) => pdfKey !== nextPage.pdfKey) ?? previousPlan;
  const { revision } = replacedPlan;
  const nextRevision = incrementRevision(revision);
  const isAligned = alignment !== null;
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
        >
          {isAligned && !isSaving && (
            <IconButton
              icon="arrowUndo"
              label={t('planRevisions.alignment.remove')}
              onPress={onRemoveAlignment}
            />
          )}
        </Header>
      }
      footer={
        isReadOnly ? (
          <ReadOnlyNotice />
        ) : (
          <DecisionPanel
            texts={getReviewTexts({ previousPlan, replacedPlan, nextPage, preview, isAligned }, t)}
            isSaving={isSaving}
            isDisabled={!isPageDrawn}
            onDecide={(shouldCarryOver) =>
              onConfirm({ previousPlanId, alignment, shouldCarryOver })
            }
            onAlign={onAlign}
          />
        )
      }
      background="surface"
    >
      <RevisionComparison
        {...{ previousPlan, nextPage, nextRevision, preview, isAligned }}
        onNextPageLoad={() => setIsPageDrawn(true)}
      />
    </Screen>
  );
}
