import { useState } from 'react';

import { useAdapters } from '@/components/common/adaptersContext';
import type { Pickers } from '@/services/adapters/pickers';

// The system reports a denial only when the picker is opened, so it is remembered for later forms.
const deniedPickers = new WeakSet<Pickers>();

/** Whether the photo library was denied since the app started, with its setter. */
export function useIsLibraryDenied(): [boolean, (isDenied: boolean) => void] {
  const { pickers } = useAdapters();
  const [isLibraryDenied, setIsLibraryDenied] = useState(() => deniedPickers.has(pickers));

  function updateDenial(isDenied: boolean): void {
    if (isDenied) deniedPickers.add(pickers);
    else deniedPickers.delete(pickers);
    setIsLibraryDenied(isDenied);
  }

  return [isLibraryDenied, updateDenial];
}
