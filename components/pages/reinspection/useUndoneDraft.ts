import { useRoute } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';

import type { DraftEdits } from '@/domain/reinspectionDraft';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { setUndoneDraft } from '@/services/redux/slices/reinspection';

/** Calls `onUndo` once with the input of each undone result that is addressed to this screen. */
export function useUndoneDraft(onUndo: (defectId: string, draft: DraftEdits) => void): void {
  const dispatch = useAppDispatch();
  const routeKey = useRoute().key;
  const undoneDraft = useAppSelector(({ reinspection }) => reinspection.undoneDraft);

  const handleUndo = useEffectEvent(onUndo);
  useEffect(() => {
    if (undoneDraft?.routeKey !== routeKey) return;
    handleUndo(undoneDraft.defectId, undoneDraft.draft);
    dispatch(setUndoneDraft(null));
  }, [dispatch, undoneDraft, routeKey]);
}
