import { type ComposedGesture, Gesture } from 'react-native-gesture-handler';
import { Easing, type SharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import {
  animateTransform,
  readTransform,
  type SharedTransform,
  startMomentum,
  writeTransform,
} from '@/components/pages/plans/canvas/sharedTransform';
import {
  applyPhotoZoom,
  clampPhotoOffset,
  getPhotoPanRanges,
  getSwipeStep,
  isZoomed,
  type PhotoLayout,
  togglePhotoZoom,
} from '@/domain/photoViewport';
import { clampValue } from '@/domain/planViewport';

const SLIDE_DURATION_MS = 220;
const TAP_MAX_DISTANCE = 24;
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

/** A drag pans a zoomed photo, and otherwise swipes to another one. The callbacks are worklets. */
export function createPagerGesture(
  layout: PhotoLayout,
  sharedTransform: SharedTransform,
  { position, index, lastIndex, onIndexChange }: Pager,
): ComposedGesture {
  const { width } = layout.viewport;

  const pan = Gesture.Pan()
    .withTestId('photoPan')
    // Android otherwise follows the last finger, and not the pinch's focal point.
    .averageTouches(true)
    .onChange(({ changeX, changeY, numberOfPointers }) => {
      const { scale, x, y } = readTransform(sharedTransform);
      if (isZoomed(scale) || numberOfPointers > 1) {
        writeTransform(
          sharedTransform,
          clampPhotoOffset(layout, { scale, x: x + changeX, y: y + changeY }),
        );
      } else {
        const nextPosition = position.get() - changeX / width;
        position.set(clampValue(nextPosition, [-MAX_OVERSCROLL, lastIndex + MAX_OVERSCROLL]));
      }
    })
    .onEnd(({ velocityX, velocityY }) => {
      const scale = sharedTransform.scale.get();
      if (isZoomed(scale)) {
        const ranges = getPhotoPanRanges(layout, scale);
        startMomentum(sharedTransform, 'x', velocityX, ranges.x);
        startMomentum(sharedTransform, 'y', velocityY, ranges.y);
        // A pinch may have started as a swipe.
        slideToIndex(position, index);
      } else {
        const step = getSwipeStep(position.get() - index, -velocityX / width);
        const nextIndex = clampValue(index + step, [0, lastIndex]);
        slideToIndex(position, nextIndex);
        scheduleOnRN(onIndexChange, nextIndex);
      }
    });

  const pinch = Gesture.Pinch()
    .withTestId('photoPinch')
    .onChange(({ focalX, focalY, scaleChange }) => {
      const focalPoint = { x: focalX, y: focalY };
      writeTransform(
        sharedTransform,
        applyPhotoZoom(layout, readTransform(sharedTransform), focalPoint, scaleChange),
      );
    });

  const doubleTap = Gesture.Tap()
    .withTestId('photoDoubleTap')
    .numberOfTaps(2)
    .maxDistance(TAP_MAX_DISTANCE)
    .onStart(({ x, y }) =>
      animateTransform(
        sharedTransform,
        togglePhotoZoom(layout, readTransform(sharedTransform), { x, y }),
      ),
    );

  return Gesture.Race(Gesture.Simultaneous(pan, pinch), doubleTap);
}
