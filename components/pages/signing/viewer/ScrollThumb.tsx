import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';

import { Text } from '@/components/common/Text';
import { cancelAnimations, type SharedTransform } from '@/components/common/zoom/sharedTransform';
import { COLORS, RADII, SHADOWS, SIZES, SPACING } from '@/constants/theme';
import { type DocumentLayout, getScrollRanges } from '@/domain/documentViewport';
import { clampValue } from '@/domain/viewTransform';

const THUMB_SIZE = SIZES.touchTarget;
/** Ends the track above the zoom button. */
const TRACK_BOTTOM_MARGIN = SIZES.touchTarget + 2 * SPACING.md;
const ACCESSIBILITY_ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

interface ScrollThumbProps {
  layout: DocumentLayout;
  sharedTransform: SharedTransform;
  pageIndex: number;
  onSelectPage(pageIndex: number): void;
}

/** Shows the position in the document. A drag crosses all pages; a screen reader steps by one. */
export function ScrollThumb({
  layout,
  sharedTransform,
  pageIndex,
  onSelectPage,
}: ScrollThumbProps): ReactElement {
  const { t } = useTranslation();
  const trackLength = layout.viewport.height - TRACK_BOTTOM_MARGIN - THUMB_SIZE;

  const gesture = useMemo(
    () =>
      Gesture.Pan()
        .withTestId('scrollThumb')
        .minDistance(0)
        .onBegin(() => {
          sharedTransform.isTouched.set(true);
          cancelAnimations(sharedTransform);
        })
        .onChange(({ changeY }) => {
          const range = getScrollRanges(layout, sharedTransform.scale.get()).y;
          const offset = sharedTransform.y.get() + (changeY / trackLength) * range[0];
          sharedTransform.y.set(clampValue(offset, range));
        })
        .onFinalize(() => sharedTransform.isTouched.set(false)),
    [layout, sharedTransform, trackLength],
  );
  const animatedStyle = useAnimatedStyle(() => {
    const [minOffset] = getScrollRanges(layout, sharedTransform.scale.get()).y;
    const fraction = minOffset < 0 ? Math.min(1, sharedTransform.y.get() / minOffset) : 0;
    return { transform: [{ translateY: fraction * trackLength }] };
  });

  return (
    <GestureDetector gesture={gesture}>
      <Animated.View
        accessible
        // iOS derives the Adjustable trait from this value only, not from `role="slider"`.
        accessibilityRole="adjustable"
        aria-label={t('signing.viewer.page')}
        aria-valuetext={t('signing.viewer.pageNumber', {
          pageNumber: pageIndex + 1,
          pageCount: layout.pageCount,
        })}
        accessibilityActions={ACCESSIBILITY_ACTIONS}
        onAccessibilityAction={({ nativeEvent: { actionName } }) =>
          onSelectPage(pageIndex + (actionName === 'increment' ? 1 : -1))
        }
        style={[styles.thumb, animatedStyle]}
      >
        <View style={styles.tab}>
          <Text variant="captionMedium" color="inverseText">
            {pageIndex + 1}
          </Text>
        </View>
      </Animated.View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  thumb: {
    position: 'absolute',
    top: 0,
    right: 0,
    minWidth: THUMB_SIZE,
    height: THUMB_SIZE,
    alignItems: 'flex-end',
    justifyContent: 'center',
  },
  tab: {
    ...SHADOWS.raised,
    minWidth: 28,
    alignItems: 'center',
    padding: 6,
    borderTopLeftRadius: RADII.card,
    borderBottomLeftRadius: RADII.card,
    backgroundColor: COLORS.secondaryText,
  },
});
