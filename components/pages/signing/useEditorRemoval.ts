import { CommonActions } from '@react-navigation/native';
import { useEffect } from 'react';

import { useStackNavigation } from '@/components/layout/useStackNavigation';

/** Removes the editor below the Signing screen once a signature has made that editor read-only. */
export function useEditorRemoval(reportId: string, hasSignature: boolean): void {
  const navigation = useStackNavigation();

  useEffect(() => {
    if (!hasSignature) return;
    const state = navigation.getState();
    const routes = state.routes.filter(
      ({ name, params }) =>
        !(
          name === 'ReportEditor' &&
          params &&
          'reportId' in params &&
          params.reportId === reportId
        ),
    );
    if (routes.length === state.routes.length) return;
    navigation.dispatch(CommonActions.reset({ ...state, routes, index: routes.length - 1 }));
  }, [navigation, reportId, hasSignature]);
}
