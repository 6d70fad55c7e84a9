import { useBottomSheetModal } from '@gorhom/bottom-sheet';
import { type Route, StackActions } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, Keyboard } from 'react-native';

import { closeTopOverlay } from '@/components/common/overlays';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import { setUndoneDraft, type UndoableResult } from '@/services/redux/slices/reinspection';
import { undoReinspectionResult } from '@/services/redux/thunks/reinspection';
import type { StackNavigation, StackParams } from '@/types/navigation';
import type { Defect } from '@/types/records';

type StackRoute = Route<keyof StackParams, Partial<StackParams['Defect']> | undefined>;

function getTopRoute(navigation: StackNavigation): StackRoute {
  return navigation.getState().routes.at(-1) as StackRoute;
}

/** Returns the handler that undoes a result and returns to its defect. */
export function useUndoResult(): (result: UndoableResult) => void {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const { dismissAll: dismissAllSheets } = useBottomSheetModal();

  function showDefectScreen({ id: defectId, projectId }: Defect): void {
    const topRoute = getTopRoute(navigation);
    if (topRoute.name === 'Defect' && topRoute.params?.defectId === defectId) return;
    navigation.dispatch(StackActions.push('Defect', { projectId, defectId }));
  }

  /** Returns the key of the route that it shows. It closes only screens opened since the result. */
  function showReinspectionScreen({ id: defectId, projectId }: Defect, sourceKey: string): string {
    const { routes } = navigation.getState();
    const sourceIndex = routes.findIndex(({ key }) => key === sourceKey);
    if (sourceIndex >= 0) {
      const popCount = routes.length - 1 - sourceIndex;
      if (popCount > 0) navigation.dispatch(StackActions.pop(popCount));
      return sourceKey;
    }
    // The screen that an earlier undo opened takes this defect too, before its own.
    const { key, name, params } = getTopRoute(navigation);
    if (name === 'Reinspection' && params?.projectId === projectId && params.defectId) return key;
    navigation.dispatch(StackActions.push('Reinspection', { projectId, defectId }));
    return getTopRoute(navigation).key;
  }

  const [undoResult] = useAsyncAction(async (result: UndoableResult) => {
    const { defect, source } = result;
    const isUndone = await dispatch(undoReinspectionResult(result));
    if (!isUndone) return showToast('error', t('reinspection.undo.expired'));
    AccessibilityInfo.announceForAccessibility(t('reinspection.undo.done'));
    Keyboard.dismiss();
    dismissAllSheets();
    closeTopOverlay();
    if (!source) return showDefectScreen(defect);
    const routeKey = showReinspectionScreen(defect, source.routeKey);
    dispatch(setUndoneDraft({ routeKey, defectId: defect.id, draft: source.draft }));
  });
  return undoResult;
}
