import { Gesture, type PanGesture } from 'react-native-gesture-handler';

import type { Point } from '@/domain/planGeometry';
import { extendLastStroke, startStroke, type Stroke, type StrokeLimits } from '@/domain/strokes';

export type StrokesSetter = (updateStrokes: (currentStrokes: Stroke[]) => Stroke[]) => void;

/** Records one finger's strokes. `mapPoint` converts from the view's coordinates to theirs. */
export function createStrokeGesture(
  setStrokes: StrokesSetter,
  limits: StrokeLimits,
  mapPoint = (viewPoint: Point): Point => viewPoint,
): PanGesture {
  return (
    Gesture.Pan()
      .runOnJS(true)
      // Activates before an enclosing scroll view can take the touch.
      .minDistance(0)
      .maxPointers(1)
      .onBegin(({ x, y }) =>
        setStrokes((strokes) => startStroke(strokes, mapPoint({ x, y }), limits)),
      )
      .onUpdate(({ x, y }) =>
        setStrokes((strokes) => extendLastStroke(strokes, mapPoint({ x, y }), limits)),
      )
  );
}
