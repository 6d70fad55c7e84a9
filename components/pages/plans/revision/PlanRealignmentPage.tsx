import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import type { Alignment } from '@/domain/planAlignment';
import { buildRealignment } from '@/domain/planRevisions';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { StackParams } from '@/types/navigation';

import { type AlignmentDraft, AlignmentSteps } from './AlignmentSteps';

/** Aligns a revision that was saved with its markers at wrong positions. */
export function PlanRealignmentPage({
  projectId,
  planId,
  previousPlanId,
}: StackParams['PlanRealignment']): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const [draft, setDraft] = useState<AlignmentDraft>({ previousPoints: [], nextPoints: [] });
  const plan = tables.plan[planId];
  const previousPlan = tables.plan[previousPlanId];

  const [saveAlignment] = useAsyncAction(async (alignment: Alignment) => {
    if (!plan || !previousPlan) return;
    await dispatch(saveChanges([buildRealignment(tables, previousPlan, plan, alignment)]));
    showToast('info', t('planRevisions.realignment.saved'));
    // The user can leave during the write.
    if (navigation.isFocused()) navigation.goBack();
  });

  if (!plan || !previousPlan) return <MissingRecordScreen />;
  return (
    <AlignmentSteps
      previousPage={previousPlan}
      nextPage={plan}
      draft={draft}
      onChange={setDraft}
      onComplete={saveAlignment}
      onExit={navigation.goBack}
    />
  );
}
