import { type ReactElement, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { DOUBLE_TAP_TIMEOUT_MS } from './doubleTap';

/**
 * Covers its parent just after it mounts. The second tap of a double tap would otherwise activate
 * the control that the first one brought under the finger.
 */
export function DoubleTapGuard(): ReactElement | null {
  const [isActive, setIsActive] = useState(true);

  useEffect(() => {
    const timer = setTimeout(() => setIsActive(false), DOUBLE_TAP_TIMEOUT_MS);
    return () => clearTimeout(timer);
  }, []);

  return isActive ? <View style={[StyleSheet.absoluteFill, styles.guard]} /> : null;
}

const styles = StyleSheet.create({
  // On Android, gesture-handler passes touches through a view without a background.
  guard: { backgroundColor: '#00000001' },
});
