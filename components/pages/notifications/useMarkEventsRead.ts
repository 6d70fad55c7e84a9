import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { AppState, type AppStateStatus } from 'react-native';

import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectUnreadEventIds } from '@/services/redux/inboxSelectors';
import { markDefectEventsRead } from '@/services/redux/thunks/inbox';

/** Marks the events of `defectId` as read while the calling screen is visible. */
export function useMarkEventsRead(defectId: string): void {
  const dispatch = useAppDispatch();
  const isFocused = useIsFocused();
  const unreadIds = useAppSelector((state) => (isFocused ? selectUnreadEventIds(state) : null));

  useEffect(() => {
    if (!unreadIds?.size) return;
    function markReadInForeground(appState: AppStateStatus): void {
      // The screen stays focused in the background, where this would dismiss an unseen notification.
      if (appState !== 'background') void dispatch(markDefectEventsRead(defectId));
    }
    markReadInForeground(AppState.currentState);
    const subscription = AppState.addEventListener('change', markReadInForeground);
    return () => subscription.remove();
  }, [dispatch, defectId, unreadIds]);
}
