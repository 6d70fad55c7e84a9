import { useEffect, useState } from 'react';

// Longer than DoubleTapGuard's timeout, because a compliant result is final.
export const INPUT_DELAY_MS = 500;

/** True just after mounting, while a tap may be the second one of a double tap. */
export function useIsInputDelayed(): boolean {
  const [isDelayed, setIsDelayed] = useState(true);

  useEffect(() => {
    const timer = setTimeout(() => setIsDelayed(false), INPUT_DELAY_MS);
    return () => clearTimeout(timer);
  }, []);

  return isDelayed;
}
