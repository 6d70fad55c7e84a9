import { useCallback, useState } from 'react';

import type { SheetState } from './Sheet';

/** Returns the props that control a sheet, and the function that opens it. */
export function useSheet(): [SheetState, () => void] {
  const [isOpen, setIsOpen] = useState(false);
  const openSheet = useCallback(() => setIsOpen(true), []);
  const onClose = useCallback(() => setIsOpen(false), []);
  return [{ isOpen, onClose }, openSheet];
}
