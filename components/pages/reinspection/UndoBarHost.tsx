import { type ReactElement, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, AppState, type AppStateStatus } from 'react-native';

import { getMarkerLabel } from '@/components/pages/defects/DefectMarker';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { sendPausedResults } from '@/services/redux/thunks/reinspection';

import { UndoBar } from './UndoBar';
import { useUndoResult } from './useUndoResult';

/** Offers to undo the latest re-inspection result, on whichever screen is open. */
export function UndoBarHost(): ReactElement | null {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const undoResult = useUndoResult();
  const result = useAppSelector(({ reinspection }) => reinspection.undoableResults.at(-1));

  useEffect(() => {
    if (!result) return;
    AccessibilityInfo.announceForAccessibility(
      t('reinspection.undo.announcement', { result: getMarkerLabel(result.defect, t) }),
    );
  }, [result, t]);

  useEffect(() => {
    if (!result) return;
    // Timers stop in the background, so the result would stay unsent until the app returns.
    function sendIfInBackground(status: AppStateStatus): void {
      if (status === 'background') void dispatch(sendPausedResults());
    }
    // The app may have left the foreground while the result was being written.
    sendIfInBackground(AppState.currentState);
    const subscription = AppState.addEventListener('change', sendIfInBackground);
    return () => subscription.remove();
  }, [dispatch, result]);

  if (!result) return null;
  return <UndoBar key={result.actionId} defect={result.defect} onUndo={() => undoResult(result)} />;
}
