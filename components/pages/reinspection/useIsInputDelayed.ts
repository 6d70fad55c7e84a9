import { useHasElapsed } from '@/components/common/useHasElapsed';

// Longer than DoubleTapGuard's timeout, because a compliant result is final.
export const INPUT_DELAY_MS = 500;

/** True just after mounting, while a tap may be the second one of a double tap. */
export function useIsInputDelayed(): boolean {
  return !useHasElapsed(INPUT_DELAY_MS);
}
