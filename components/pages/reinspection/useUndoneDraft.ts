import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';

import type { ResultDraft } from '@/domain/reinspectionDraft';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { setUndoneDraft } from '@/services/redux/slices/reinspection';

/** Calls `onUndo` once with the input of each undone result, when this screen has the focus. */
export function useUndoneDraft(onUndo: (defectId: string, draft: ResultDraft) => void): void {
  const dispatch = useAppDispatch();
  const isFocused = useIsFocused();
  const undoneDraft = useAppSelector(({ reinspection }) => reinspection.undoneDraft);

  const handleUndo = useEffectEvent(onUndo);
  useEffect(() => {
    if (!undoneDraft || !isFocused) return;
    handleUndo(undoneDraft.defectId, undoneDraft.draft);
    dispatch(setUndoneDraft(null));
  }, [dispatch, undoneDraft, isFocused]);
}
