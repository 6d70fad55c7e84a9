import { type ComposedGesture, Gesture } from 'react-native-gesture-handler';

import {
  animateTransform,
  cancelAnimations,
  readTransform,
  type SharedTransform,
  startMomentum,
  writeTransform,
} from '@/components/pages/plans/canvas/sharedTransform';
import {
  clampScroll,
  type DocumentLayout,
  getScrollRanges,
  toggleZoom,
  zoomDocument,
} from '@/domain/documentViewport';

const TAP_MAX_DISTANCE = 24;

/** Scrolls and zooms on the UI thread. */
export function createDocumentGesture(
  layout: DocumentLayout,
  sharedTransform: SharedTransform,
): ComposedGesture {
  const pan = Gesture.Pan()
    .withTestId('documentPan')
    // Android otherwise follows the last finger, and not the pinch's focal point.
    .averageTouches(true)
    .enableTrackpadTwoFingerGesture(true)
    .onBegin(() => {
      sharedTransform.isTouched.set(true);
      cancelAnimations(sharedTransform);
    })
    .onChange(({ changeX, changeY }) => {
      const { scale, x, y } = readTransform(sharedTransform);
      writeTransform(
        sharedTransform,
        clampScroll(layout, { scale, x: x + changeX, y: y + changeY }),
      );
    })
    .onEnd(({ velocityX, velocityY }) => {
      const ranges = getScrollRanges(layout, sharedTransform.scale.get());
      startMomentum(sharedTransform, 'x', velocityX, ranges.x);
      startMomentum(sharedTransform, 'y', velocityY, ranges.y);
    })
    .onFinalize(() => sharedTransform.isTouched.set(false));

  const pinch = Gesture.Pinch()
    .withTestId('documentPinch')
    .onChange(({ focalX, focalY, scaleChange }) => {
      const transform = readTransform(sharedTransform);
      const scale = transform.scale * scaleChange;
      const focalPoint = { x: focalX, y: focalY };
      writeTransform(sharedTransform, zoomDocument(layout, transform, focalPoint, scale));
    });

  const doubleTap = Gesture.Tap()
    .withTestId('documentDoubleTap')
    .numberOfTaps(2)
    .maxDistance(TAP_MAX_DISTANCE)
    .onStart(({ x, y }) =>
      animateTransform(
        sharedTransform,
        toggleZoom(layout, readTransform(sharedTransform), { x, y }),
      ),
    );

  return Gesture.Race(Gesture.Simultaneous(pan, pinch), doubleTap);
}
