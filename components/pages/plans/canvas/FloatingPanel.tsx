import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { FadeInDown } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';

const ENTERING_ANIMATION = FadeInDown.duration(180);

/** A card above the bottom edge of the plan. */
export function FloatingPanel({ children }: PropsWithChildren): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <Animated.View
      entering={ENTERING_ANIMATION}
      style={[styles.panel, { bottom: insets.bottom + SPACING.lg }]}
    >
      {children}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  panel: {
    ...SHADOWS.floating,
    position: 'absolute',
    left: SPACING.md,
    right: SPACING.md,
    paddingHorizontal: SPACING.md,
    paddingVertical: 2,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
});
