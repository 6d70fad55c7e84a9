import { useMemo, useState } from 'react';
import { useAnimatedReaction, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { isSameTransform, type ViewTransform } from '@/domain/viewTransform';

import { readTransform, type SharedTransform } from './sharedTransform';

/** Returns the live transform, and its value at the end of the last gesture or animation. */
export function useViewTransform(
  getInitialTransform: () => ViewTransform,
): [sharedTransform: SharedTransform, settledTransform: ViewTransform] {
  const [settledTransform, setSettledTransform] = useState(getInitialTransform);
  const scale = useSharedValue(settledTransform.scale);
  const x = useSharedValue(settledTransform.x);
  const y = useSharedValue(settledTransform.y);
  const isTouched = useSharedValue(false);
  const runningAnimationCount = useSharedValue(0);
  const reportedTransform = useSharedValue(settledTransform);
  const sharedTransform = useMemo(
    () => ({ scale, x, y, isTouched, runningAnimationCount }),
    [scale, x, y, isTouched, runningAnimationCount],
  );

  useAnimatedReaction(
    () =>
      isTouched.get() || runningAnimationCount.get() > 0 ? null : readTransform(sharedTransform),
    (transform) => {
      // A tap also ends a touch, but must not re-render the canvas.
      if (!transform || isSameTransform(transform, reportedTransform.get())) return;
      reportedTransform.set(transform);
      scheduleOnRN(setSettledTransform, transform);
    },
  );

  return [sharedTransform, settledTransform];
}
