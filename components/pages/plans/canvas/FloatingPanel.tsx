import type { PropsWithChildren, ReactElement } from 'react';
import { type LayoutChangeEvent, StyleSheet } from 'react-native';
import Animated, { FadeInDown } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';

const ENTERING_ANIMATION = FadeInDown.duration(180);

interface FloatingPanelProps extends PropsWithChildren {
  /** Reports the panel's top edge, in view units. */
  onLayout?(top: number): void;
}

/** A card above the bottom edge of the plan. */
export function FloatingPanel({ onLayout, children }: FloatingPanelProps): ReactElement {
  const insets = useSafeAreaInsets();

  function handleLayout({ nativeEvent: { layout } }: LayoutChangeEvent): void {
    // A hidden screen can report an empty layout.
    if (layout.height > 0) onLayout?.(layout.y);
  }

  return (
    <Animated.View
      entering={ENTERING_ANIMATION}
      onLayout={handleLayout}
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
