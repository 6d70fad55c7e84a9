import { act, fireEventAsync, screen } from '@testing-library/react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import type { Point } from '@/domain/planGeometry';
import type { Size } from '@/utils/size';

/** Gives a view its size, which the test renderer does not compute. */
export async function layOutView(testId: string, layout: Size) {
  await fireEventAsync(await screen.findByTestId(testId), 'layout', { nativeEvent: { layout } });
}

export function dragFinger(gestureTestId: string, start: Point, end: Point) {
  const startEvent = { ...start, translationX: 0, translationY: 0 };
  const endEvent = { ...end, translationX: end.x - start.x, translationY: end.y - start.y };
  return act(async () => {
    await new Promise(requestAnimationFrame);
    fireGestureHandler(getByGestureTestId(gestureTestId), [
      { ...startEvent, state: State.BEGAN },
      { ...startEvent, state: State.ACTIVE },
      { ...endEvent, state: State.ACTIVE },
    ]);
  });
}
