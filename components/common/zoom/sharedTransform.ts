import { cancelAnimation, type SharedValue, withDecay, withTiming } from 'react-native-reanimated';

import type { Point } from '@/domain/planGeometry';
import type { PanRanges, ViewTransform } from '@/domain/viewTransform';

const TRANSFORM_KEYS = ['scale', 'x', 'y'] as const;
const AXES = ['x', 'y'] as const;
const ZOOM_DURATION_MS = 250;
const MOMENTUM_DECELERATION = 0.996;
/** In points per second. A slower release would barely move, yet delay the sharp render. */
const MIN_MOMENTUM_VELOCITY = 80;

/** A viewer's live transform, which the UI thread owns. */
export interface SharedTransform extends Record<keyof ViewTransform, SharedValue<number>> {
  isTouched: SharedValue<boolean>;
  runningAnimationCount: SharedValue<number>;
}

export function readTransform({ scale, x, y }: SharedTransform): ViewTransform {
  'worklet';
  return { scale: scale.get(), x: x.get(), y: y.get() };
}

export function writeTransform(sharedTransform: SharedTransform, transform: ViewTransform): void {
  'worklet';
  for (const key of TRANSFORM_KEYS) sharedTransform[key].set(transform[key]);
}

export function cancelAnimations(sharedTransform: SharedTransform): void {
  'worklet';
  for (const key of TRANSFORM_KEYS) cancelAnimation(sharedTransform[key]);
}

/** Returns the animation's callback, which Reanimated also calls on cancellation. */
function registerAnimation({ runningAnimationCount }: SharedTransform): () => void {
  'worklet';
  runningAnimationCount.set(runningAnimationCount.get() + 1);
  return () => runningAnimationCount.set(runningAnimationCount.get() - 1);
}

export function animateTransform(sharedTransform: SharedTransform, target: ViewTransform): void {
  'worklet';
  for (const key of TRANSFORM_KEYS) {
    const onEnd = registerAnimation(sharedTransform);
    sharedTransform[key].set(withTiming(target[key], { duration: ZOOM_DURATION_MS }, onEnd));
  }
}

/** `velocity` is in view units per second. */
export function startMomentum(
  sharedTransform: SharedTransform,
  velocity: Point,
  ranges: PanRanges,
): void {
  'worklet';
  for (const axis of AXES) {
    if (Math.abs(velocity[axis]) < MIN_MOMENTUM_VELOCITY) continue;
    const config = {
      velocity: velocity[axis],
      clamp: ranges[axis],
      deceleration: MOMENTUM_DECELERATION,
    };
    sharedTransform[axis].set(withDecay(config, registerAnimation(sharedTransform)));
  }
}
