import { type ComposedGesture, Gesture } from 'react-native-gesture-handler';
import { Easing, type SharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import type { SharedTransform } from '@/components/common/zoom/sharedTransform';
import { createZoomGestures, type DragInterceptor } from '@/components/common/zoom/zoomGestures';
import {
  applyPhotoZoom,
  getPhotoPanRanges,
  getSwipeStep,
  isZoomed,
  type PhotoLayout,
  togglePhotoZoom,
} from '@/domain/photoViewport';
import { clampValue } from '@/domain/viewTransform';

const SLIDE_DURATION_MS = 220;
/** How far the first and the last photo can be dragged outwards, in viewport widths. */
const MAX_OVERSCROLL = 0.15;

interface Pager {
  /** The index of the photo in view, fractional during a swipe. */
  position: SharedValue<number>;
  index: number;
  lastIndex: number;
  onIndexChange(index: number): void;
}

export function slideToIndex(position: SharedValue<number>, index: number): void {
  'worklet';
  position.set(
    withTiming(index, { duration: SLIDE_DURATION_MS, easing: Easing.out(Easing.cubic) }),
  );
}

/** Turns a one-finger drag on a fitted photo into a swipe to another one. */
function createSwipeInterceptor(
  viewportWidth: number,
  { scale }: SharedTransform,
  { position, index, lastIndex, onIndexChange }: Pager,
): DragInterceptor {
  return {
    onChange: (offset, pointerCount) => {
      'worklet';
      if (isZoomed(scale.get()) || pointerCount > 1) return false;
      const nextPosition = position.get() - offset.x / viewportWidth;
      position.set(clampValue(nextPosition, [-MAX_OVERSCROLL, lastIndex + MAX_OVERSCROLL]));
      return true;
    },
    onEnd: (velocity) => {
      'worklet';
      if (isZoomed(scale.get())) {
        // A pinch may have started as a swipe.
        slideToIndex(position, index);
        return false;
      }
      const step = getSwipeStep(position.get() - index, -velocity.x / viewportWidth);
      const nextIndex = clampValue(index + step, [0, lastIndex]);
      slideToIndex(position, nextIndex);
      scheduleOnRN(onIndexChange, nextIndex);
      return true;
    },
  };
}

export function createPagerGesture(
  layout: PhotoLayout,
  sharedTransform: SharedTransform,
  pager: Pager,
): ComposedGesture {
  const { pan, pinch, doubleTap } = createZoomGestures({
    testIdPrefix: 'photo',
    layout,
    rules: {
      getPanRanges: getPhotoPanRanges,
      applyZoom: applyPhotoZoom,
      applyDoubleTap: togglePhotoZoom,
    },
    sharedTransform,
    interceptor: createSwipeInterceptor(layout.viewport.width, sharedTransform, pager),
  });
  return Gesture.Race(Gesture.Simultaneous(pan, pinch), doubleTap);
}
