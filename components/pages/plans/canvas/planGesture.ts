import { type ComposedGesture, Gesture } from 'react-native-gesture-handler';
import { scheduleOnRN } from 'react-native-worklets';

import type { Point } from '@/domain/planGeometry';
import {
  applyDoubleTap,
  applyZoom,
  clampOffset,
  getPanRanges,
  type ViewerLayout,
  type ViewTransform,
} from '@/domain/planViewport';

import { endDrag, type HandleDrag, startDrag, updateDrag } from './handleDrag';
import {
  animateTransform,
  cancelAnimations,
  readTransform,
  type SharedTransform,
  startMomentum,
  writeTransform,
} from './sharedTransform';

const LONG_PRESS_DURATION_MS = 400;
const DOUBLE_TAP_MAX_DELAY_MS = 220;
const TAP_MAX_DISTANCE = 24;
const HANDLE_PAN_MIN_DISTANCE = 5;

/** Runs on the JavaScript thread, with the transform at the time of the touch. */
type PressHandler = (point: Point, transform: ViewTransform) => void;

interface GestureOptions {
  drag: HandleDrag;
  onTap: PressHandler;
  onLongPress: PressHandler;
  isLongPressEnabled: boolean;
  hasHandles: boolean;
}

/** The callbacks below are worklets, which reach the JavaScript thread through `scheduleOnRN`. */
export function createPlanGesture(
  layout: ViewerLayout,
  sharedTransform: SharedTransform,
  { drag, onTap, onLongPress, isLongPressEnabled, hasHandles }: GestureOptions,
): ComposedGesture {
  const pan = Gesture.Pan()
    .withTestId('planPan')
    // Android otherwise follows the last finger, and not the pinch's focal point.
    .averageTouches(true)
    .onBegin(({ x, y }) => {
      sharedTransform.isTouched.set(true);
      cancelAnimations(sharedTransform);
      startDrag(drag, layout.page, readTransform(sharedTransform), { x, y });
    })
    .onChange(({ changeX, changeY, numberOfPointers }) => {
      // A pinch can start with one finger on a grip.
      if (numberOfPointers > 1) endDrag(drag);
      const { scale, x, y } = readTransform(sharedTransform);
      if (drag.touchedHandle.get()) {
        updateDrag(drag, layout.page, scale, { x: changeX, y: changeY });
      } else {
        writeTransform(
          sharedTransform,
          clampOffset(layout, { scale, x: x + changeX, y: y + changeY }),
        );
      }
    })
    .onEnd(({ velocityX, velocityY }) => {
      if (drag.touchedHandle.get()) return;
      const ranges = getPanRanges(layout, sharedTransform.scale.get());
      startMomentum(sharedTransform, 'x', velocityX, ranges.x);
      startMomentum(sharedTransform, 'y', velocityY, ranges.y);
    })
    .onFinalize(() => {
      endDrag(drag);
      sharedTransform.isTouched.set(false);
    });
  // With the default distance, a fine adjustment of a handle would end as a tap.
  if (hasHandles) pan.minDistance(HANDLE_PAN_MIN_DISTANCE);

  const pinch = Gesture.Pinch()
    .withTestId('planPinch')
    .onChange(({ focalX, focalY, scaleChange }) => {
      const focalPoint = { x: focalX, y: focalY };
      writeTransform(
        sharedTransform,
        applyZoom(layout, readTransform(sharedTransform), focalPoint, scaleChange),
      );
    });

  const doubleTap = Gesture.Tap()
    .withTestId('planDoubleTap')
    .numberOfTaps(2)
    .maxDelay(DOUBLE_TAP_MAX_DELAY_MS)
    .maxDistance(TAP_MAX_DISTANCE)
    .onStart(({ x, y }) =>
      animateTransform(
        sharedTransform,
        applyDoubleTap(layout, readTransform(sharedTransform), { x, y }),
      ),
    );

  const tap = Gesture.Tap()
    .withTestId('planTap')
    .maxDistance(TAP_MAX_DISTANCE)
    .onStart(({ x, y }) => scheduleOnRN(onTap, { x, y }, readTransform(sharedTransform)));

  const longPress = Gesture.LongPress()
    .withTestId('planLongPress')
    .enabled(isLongPressEnabled)
    .minDuration(LONG_PRESS_DURATION_MS)
    .onStart(({ x, y }) => {
      if (!drag.touchedHandle.get())
        scheduleOnRN(onLongPress, { x, y }, readTransform(sharedTransform));
    });
  // Otherwise it would cancel the drag of a finger that first rests on a grip.
  if (hasHandles) longPress.simultaneousWithExternalGesture(pan);

  return Gesture.Race(
    Gesture.Simultaneous(pan, pinch),
    longPress,
    Gesture.Exclusive(doubleTap, tap),
  );
}
