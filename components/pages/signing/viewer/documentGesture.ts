import { type ComposedGesture, Gesture } from 'react-native-gesture-handler';

import type { SharedTransform } from '@/components/common/zoom/sharedTransform';
import { createZoomGestures } from '@/components/common/zoom/zoomGestures';
import {
  type DocumentLayout,
  getScrollRanges,
  toggleZoom,
  zoomDocument,
} from '@/domain/documentViewport';
import type { Point } from '@/domain/planGeometry';
import type { ViewTransform } from '@/domain/viewTransform';

function applyZoom(
  layout: DocumentLayout,
  transform: ViewTransform,
  focalPoint: Point,
  factor: number,
): ViewTransform {
  'worklet';
  return zoomDocument(layout, transform, focalPoint, transform.scale * factor);
}

/** Scrolls and zooms on the UI thread. */
export function createDocumentGesture(
  layout: DocumentLayout,
  sharedTransform: SharedTransform,
): ComposedGesture {
  const { pan, pinch, doubleTap } = createZoomGestures({
    testIdPrefix: 'document',
    layout,
    rules: { getPanRanges: getScrollRanges, applyZoom, applyDoubleTap: toggleZoom },
    sharedTransform,
  });
  return Gesture.Race(Gesture.Simultaneous(pan, pinch), doubleTap);
}
