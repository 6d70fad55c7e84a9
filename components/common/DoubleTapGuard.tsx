import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { DOUBLE_TAP_TIMEOUT_MS } from './doubleTap';
import { useHasElapsed } from './useHasElapsed';

/**
 * Covers its parent just after it mounts. The second tap of a double tap would otherwise activate
 * the control that the first one brought under the finger.
 */
export function DoubleTapGuard(): ReactElement | null {
  const hasElapsed = useHasElapsed(DOUBLE_TAP_TIMEOUT_MS);
  return hasElapsed ? null : <View style={[StyleSheet.absoluteFill, styles.guard]} />;
}

const styles = StyleSheet.create({
  // On Android, gesture-handler passes touches through a view without a background.
  guard: { backgroundColor: '#00000001' },
});
