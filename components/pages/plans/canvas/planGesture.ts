import { type ComposedGesture, Gesture } from 'react-native-gesture-handler';
import { scheduleOnRN } from 'react-native-worklets';

import { readTransform, type SharedTransform } from '@/components/common/zoom/sharedTransform';
import { createZoomGestures, TAP_MAX_DISTANCE } from '@/components/common/zoom/zoomGestures';
import type { Point } from '@/domain/planGeometry';
import { applyDoubleTap, applyZoom, getPanRanges, type ViewerLayout } from '@/domain/planViewport';
import type { ViewTransform } from '@/domain/viewTransform';

import { createHandleInterceptor, type HandleDrag } from './handleDrag';

const LONG_PRESS_DURATION_MS = 400;
/** A single tap takes effect only after this delay. */
const DOUBLE_TAP_MAX_DELAY_MS = 220;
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
  const { pan, pinch, doubleTap } = createZoomGestures({
    testIdPrefix: 'plan',
    layout,
    rules: { getPanRanges, applyZoom, applyDoubleTap },
    sharedTransform,
    interceptor: createHandleInterceptor(drag, layout.page, sharedTransform),
  });
  doubleTap.maxDelay(DOUBLE_TAP_MAX_DELAY_MS);
  // With the default distance, a fine adjustment of a handle would end as a tap.
  if (hasHandles) pan.minDistance(HANDLE_PAN_MIN_DISTANCE);

  const tap = Gesture.Tap()
    .withTestId('planTap')
    .maxDistance(TAP_MAX_DISTANCE)
    .onStart(({ x, y }) => scheduleOnRN(onTap, { x, y }, readTransform(sharedTransform)));

  const longPress = Gesture.LongPress()
    .withTestId('planLongPress')
    .enabled(isLongPressEnabled)
    .minDuration(LONG_PRESS_DURATION_MS)
    .onStart(({ x, y }) => {
      if (drag.touchedHandle.get()) return;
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
