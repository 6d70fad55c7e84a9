import { act, fireEventAsync, screen } from '@testing-library/react-native';
import { DeviceEventEmitter } from 'react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import type { Point } from '@/domain/planGeometry';
import { GRIP_OFFSET } from '@/domain/planHandles';

/** The fitted 600 × 400 pt page of `createPlan` covers x from 8 to 308 and y from 100 to 300. */
const VIEWPORT = { width: 316, height: 400 };
export const VIEWPORT_CENTER = { x: 158, y: 200 };

/** Returns the view point of the page position `x`, `y` while the page is fitted. */
export function getFittedPoint(x: number, y: number): Point {
  return { x: 8 + 300 * x, y: 100 + 200 * y };
}

/** Gives the topmost plan viewport its size, which the test renderer does not compute. */
export async function layOutViewport(layout = VIEWPORT) {
  const viewports = await screen.findAllByTestId('PlanViewport');
  await fireEventAsync(viewports.at(-1), 'layout', { nativeEvent: { layout } });
}

/** Also waits for the animation frame in which Reanimated reacts to the gesture. */
function fireGesture(testId: string, events: object[]) {
  return act(async () => {
    await new Promise(requestAnimationFrame);
    fireGestureHandler(getByGestureTestId(testId), [
      { ...events[0], state: State.BEGAN },
      ...events.map((event) => ({ ...event, state: State.ACTIVE })),
    ]);
    await new Promise(requestAnimationFrame);
  });
}

export function tapPlan(point: Point) {
  return fireGesture('planTap', [point]);
}

export function doubleTapPlan(point: Point) {
  return fireGesture('planDoubleTap', [point]);
}

export function longPressPlan(point: Point) {
  return fireGesture('planLongPress', [point]);
}

export function pinchPlan(scale: number, { x: focalX, y: focalY } = VIEWPORT_CENTER) {
  return fireGesture('planPinch', [{ scale: 1 }, { scale, focalX, focalY }]);
}

/** `eventFields`, such as `velocityX`, go into the last event. */
export function panPlan(start: Point, end: Point, eventFields = {}) {
  return fireGesture('planPan', [
    { ...start, translationX: 0, translationY: 0 },
    {
      ...end,
      velocityX: 0,
      velocityY: 0,
      ...eventFields,
      translationX: end.x - start.x,
      translationY: end.y - start.y,
    },
  ]);
}

/** Drags the grip of the handle whose target is at `start`, until the target is at `end`. */
export function dragHandle(start: Point, end: Point) {
  return panPlan({ ...start, y: start.y + GRIP_OFFSET }, { ...end, y: end.y + GRIP_OFFSET });
}

function emitInFrame(testId: string, event: object) {
  const eventName = 'oldState' in event ? 'onGestureHandlerStateChange' : 'onGestureHandlerEvent';
  return act(async () => {
    const { handlerTag } = getByGestureTestId(testId);
    DeviceEventEmitter.emit(eventName, { handlerTag, ...event });
    await new Promise(requestAnimationFrame);
  });
}

/**
 * Emits one of `events` per frame, and resolves to the function that ends the gesture.
 * `fireGestureHandler` always runs a gesture to its end, within one frame.
 */
export async function startGesture(testId: 'planPan' | 'planPinch', events: object[]) {
  const { ACTIVE, BEGAN, END, FAILED, UNDETERMINED } = State;
  const [firstEvent] = events;
  const lastEvent = { velocityX: 0, velocityY: 0, ...events.at(-1) };
  await emitInFrame(testId, { ...VIEWPORT_CENTER, state: BEGAN, oldState: UNDETERMINED });
  if (firstEvent) await emitInFrame(testId, { ...firstEvent, state: ACTIVE, oldState: BEGAN });
  for (const event of events) await emitInFrame(testId, { ...event, state: ACTIVE });

  const ending = firstEvent ? { state: END, oldState: ACTIVE } : { state: FAILED, oldState: BEGAN };
  return () => emitInFrame(testId, { ...lastEvent, ...ending });
}
