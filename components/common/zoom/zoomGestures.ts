import {
  Gesture,
  type PanGesture,
  type PinchGesture,
  type TapGesture,
} from 'react-native-gesture-handler';

import type { Point } from '@/domain/planGeometry';
import { clampTransform, type PanRanges, type ViewTransform } from '@/domain/viewTransform';

import {
  animateTransform,
  cancelAnimations,
  readTransform,
  type SharedTransform,
  startMomentum,
  writeTransform,
} from './sharedTransform';

export const TAP_MAX_DISTANCE = 24;

/** The worklets that define how far a viewer's content pans and zooms. */
interface ZoomRules<Layout> {
  getPanRanges(layout: Layout, scale: number): PanRanges;
  applyZoom(
    layout: Layout,
    transform: ViewTransform,
    focalPoint: Point,
    factor: number,
  ): ViewTransform;
  applyDoubleTap(layout: Layout, transform: ViewTransform, point: Point): ViewTransform;
}

/** Worklets that give a drag another effect than panning. Points are in view units. */
export interface DragInterceptor {
  onBegin?(point: Point): void;
  /** Returns true to consume `offset`, which then does not pan. */
  onChange(offset: Point, pointerCount: number): boolean;
  /** Returns true to consume `velocity`, which then starts no momentum. */
  onEnd(velocity: Point): boolean;
  onFinalize?(): void;
}

interface ZoomOptions<Layout> {
  /** The test ids are this prefix followed by `Pan`, `Pinch` and `DoubleTap`. */
  testIdPrefix: string;
  layout: Layout;
  rules: ZoomRules<Layout>;
  sharedTransform: SharedTransform;
  interceptor?: DragInterceptor;
}

interface ZoomGestures {
  pan: PanGesture;
  pinch: PinchGesture;
  doubleTap: TapGesture;
}

/** The caller composes the gestures, with `pan` and `pinch` simultaneous. */
export function createZoomGestures<Layout>({
  testIdPrefix,
  layout,
  rules,
  sharedTransform,
  interceptor,
}: ZoomOptions<Layout>): ZoomGestures {
  const pan = Gesture.Pan()
    .withTestId(`${testIdPrefix}Pan`)
    // Android otherwise follows the last finger, and not the pinch's focal point.
    .averageTouches(true)
    .enableTrackpadTwoFingerGesture(true)
    .onBegin(({ x, y }) => {
      sharedTransform.isTouched.set(true);
      cancelAnimations(sharedTransform);
      interceptor?.onBegin?.({ x, y });
    })
    .onChange(({ changeX, changeY, numberOfPointers }) => {
      if (interceptor?.onChange({ x: changeX, y: changeY }, numberOfPointers)) return;
      const { scale, x, y } = readTransform(sharedTransform);
      const transform = { scale, x: x + changeX, y: y + changeY };
      writeTransform(sharedTransform, clampTransform(transform, rules.getPanRanges(layout, scale)));
    })
    .onEnd(({ velocityX, velocityY }) => {
      const velocity = { x: velocityX, y: velocityY };
      if (interceptor?.onEnd(velocity)) return;
      const ranges = rules.getPanRanges(layout, sharedTransform.scale.get());
      startMomentum(sharedTransform, velocity, ranges);
    })
    .onFinalize(() => {
      interceptor?.onFinalize?.();
      sharedTransform.isTouched.set(false);
    });

  const pinch = Gesture.Pinch()
    .withTestId(`${testIdPrefix}Pinch`)
    .onChange(({ focalX, focalY, scaleChange }) => {
      const transform = readTransform(sharedTransform);
      const focalPoint = { x: focalX, y: focalY };
      writeTransform(sharedTransform, rules.applyZoom(layout, transform, focalPoint, scaleChange));
    });

  const doubleTap = Gesture.Tap()
    .withTestId(`${testIdPrefix}DoubleTap`)
    .numberOfTaps(2)
    .maxDistance(TAP_MAX_DISTANCE)
    .onStart(({ x, y }) => {
      const transform = readTransform(sharedTransform);
      animateTransform(sharedTransform, rules.applyDoubleTap(layout, transform, { x, y }));
    });

  return { pan, pinch, doubleTap };
}
