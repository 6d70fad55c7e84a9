import { CommonActions } from '@react-navigation/native';

import { useStackNavigation } from '@/components/layout/useStackNavigation';
import type { StackParams } from '@/types/navigation';

type ScreenOpener = (name: 'SignedReport' | 'ReportEditor', params: StackParams['Signing']) => void;

/** Returns a function that replaces this screen, and the editor below it, by another. */
export function useLeaveSigning(): ScreenOpener {
  const navigation = useStackNavigation();
  return (name, params) =>
    navigation.dispatch((state) => {
      const previousRoutes = state.routes.slice(0, -1);
      const isAboveEditor = previousRoutes.at(-1)?.name === 'ReportEditor';
      const keptRoutes = isAboveEditor ? previousRoutes.slice(0, -1) : previousRoutes;
      const routes = [...keptRoutes, { name, params }];
      return CommonActions.reset({ ...state, routes, index: routes.length - 1 });
    });
}
