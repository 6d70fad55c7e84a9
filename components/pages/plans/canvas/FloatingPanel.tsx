import { useFocusEffect } from '@react-navigation/native';
import {
  type PropsWithChildren,
  type ReactElement,
  useCallback,
  useContext,
  useState,
} from 'react';
import { type LayoutChangeEvent, StyleSheet } from 'react-native';
import Animated, { FadeInDown } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';
import { GRIP_OFFSET } from '@/domain/planHandles';

import { RevealContext } from './revealContext';

const ENTERING_ANIMATION = FadeInDown.duration(180);

interface FloatingPanelProps extends PropsWithChildren {
  /** The page position that the panel is about. The view moves to keep it above the panel. */
  position?: Point | null;
  /** Also keeps the grip below `position` above the panel. */
  hasGrip?: boolean;
}

/** A card above the bottom edge of the plan. */
export function FloatingPanel({
  position,
  hasGrip = false,
  children,
}: FloatingPanelProps): ReactElement {
  const revealPosition = useContext(RevealContext);
  const bottom = useSafeAreaInsets().bottom + SPACING.lg;
  const [coveredHeight, setCoveredHeight] = useState(0);
  const { x, y } = position ?? {};

  // Also on focus, since a defect's screen returns here to show a marker that may be out of view.
  useFocusEffect(
    useCallback(() => {
      if (x !== undefined && y !== undefined) revealPosition?.({ x, y }, coveredHeight);
    }, [revealPosition, x, y, coveredHeight]),
  );

  function handleLayout({ nativeEvent: { layout } }: LayoutChangeEvent): void {
    // A hidden screen can report an empty layout.
    if (layout.height > 0) setCoveredHeight(bottom + layout.height + (hasGrip ? GRIP_OFFSET : 0));
  }

  return (
    <Animated.View
      entering={ENTERING_ANIMATION}
      onLayout={handleLayout}
      style={[styles.panel, { bottom }]}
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
