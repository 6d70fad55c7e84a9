import { useEffect, useEffectEvent, useState } from 'react';

import { showErrorToast } from '@/components/common/errorMessages';

/**
 * Wraps an `action` that removes the screen. It runs once, in an effect, so that DiscardGuard has
 * seen a form reset that the caller made just before. A rejection is shown as a toast.
 */
export function useLeavingAction<Arguments extends unknown[]>(
  action: (...actionArguments: Arguments) => Promise<void>,
): (...actionArguments: Arguments) => void {
  const [requestedArguments, setRequestedArguments] = useState<Arguments | null>(null);

  const runAction = useEffectEvent(action);
  useEffect(() => {
    if (requestedArguments) runAction(...requestedArguments).catch(showErrorToast);
  }, [requestedArguments]);

  return (...actionArguments) =>
    setRequestedArguments((currentArguments) => currentArguments ?? actionArguments);
}
