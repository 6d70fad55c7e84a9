import { useFocusEffect } from '@react-navigation/native';
import { type ReactElement, useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { DOUBLE_TAP_TIMEOUT_MS } from '@/components/common/doubleTap';

/**
 * Covers a screen that has just gained focus. The second tap of a double tap on the previous screen
 * would otherwise activate the control that is now under the finger.
 */
export function DoubleTapGuard(): ReactElement | null {
  const [isActive, setIsActive] = useState(true);

  useFocusEffect(
    useCallback(() => {
      const timer = setTimeout(() => setIsActive(false), DOUBLE_TAP_TIMEOUT_MS);
      return () => {
        clearTimeout(timer);
        setIsActive(true);
      };
    }, []),
  );

  // Without `collapsable`, a view that draws nothing gets no native view.
  return isActive ? <View collapsable={false} style={StyleSheet.absoluteFill} /> : null;
}
