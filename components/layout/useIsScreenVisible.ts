import { useIsFocused, useRoute } from '@react-navigation/native';
import { useEffect, useState } from 'react';

import type { StackNavigation } from '@/types/navigation';

import { useStackNavigation } from './useStackNavigation';

const swipeCancelListeners = new Set<() => void>();

/** The stack's `screenListeners`: iOS reports a cancelled swipe-back only to the topmost screen. */
export const SCREEN_LISTENERS = {
  gestureCancel: (): void => swipeCancelListeners.forEach((listener) => listener()),
};

/** True while the screen or tab is focused, and while iOS's swipe-back gesture uncovers it. */
export function useIsScreenVisible(): boolean {
  const navigation = useStackNavigation();
  const routeKey = useRoute().key;
  const isFocused = useIsFocused();
  const [isUncovered, setIsUncovered] = useState(false);
  if (isFocused && isUncovered) setIsUncovered(false);

  useEffect(() => {
    if (isFocused) return;
    // A tab receives no transition events: they go to the stack's screen that holds the tabs.
    const tabsScreen = navigation.getParent<StackNavigation | undefined>();
    return (tabsScreen ?? navigation).addListener('transitionStart', ({ data }) => {
      const { routes, index } = navigation.getState();
      const isHiddenTab = tabsScreen !== undefined && routes[index]?.key !== routeKey;
      setIsUncovered(!data.closing && !isHiddenTab);
    });
  }, [isFocused, navigation, routeKey]);

  useEffect(() => {
    if (!isUncovered) return;
    const handleSwipeCancel = (): void => setIsUncovered(false);
    swipeCancelListeners.add(handleSwipeCancel);
    return () => void swipeCancelListeners.delete(handleSwipeCancel);
  }, [isUncovered]);

  return isFocused || isUncovered;
}
