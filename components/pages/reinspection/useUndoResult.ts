import { StackActions } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo } from 'react-native';

import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import type { UndoableResult } from '@/services/redux/slices/reinspection';
import { undoReinspectionResult } from '@/services/redux/thunks/reinspection';

/** Returns the handler that undoes a result and returns to its defect. */
export function useUndoResult(): (result: UndoableResult) => void {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();

  function showDefect({ defect: { id: defectId, projectId }, source }: UndoableResult): void {
    if (!source) {
      navigation.navigate('Defect', { projectId, defectId }, { pop: true });
    } else if (navigation.getState().routes.some(({ key }) => key === source.routeKey)) {
      navigation.navigate('Reinspection', { projectId }, { pop: true, merge: true });
    } else {
      navigation.dispatch(StackActions.push('Reinspection', { projectId, defectId }));
    }
  }

  const [undoResult] = useAsyncAction(async (result: UndoableResult) => {
    const isUndone = await dispatch(undoReinspectionResult(result));
    if (!isUndone) return showToast('error', t('reinspection.undo.expired'));
    AccessibilityInfo.announceForAccessibility(t('reinspection.undo.done'));
    showDefect(result);
  });
  return undoResult;
}
