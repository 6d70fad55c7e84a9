import { useEffect, useEffectEvent, useSyncExternalStore } from 'react';

interface Overlay {
  requestClose(): void;
}

const openOverlays = new Set<Overlay>();
const listeners = new Set<() => void>();

function notifyListeners(): void {
  for (const listener of listeners) listener();
}

function subscribeToOverlays(listener: () => void): () => void {
  listeners.add(listener);
  return () => void listeners.delete(listener);
}

/**
 * Declares a layer that would cover a screen pushed while it is open. Omit `onRequestClose` if
 * closing the layer could lose input.
 */
export function useOverlay(isOpen: boolean, onRequestClose?: () => void): void {
  const handleRequestClose = useEffectEvent(() => onRequestClose?.());

  useEffect(() => {
    if (!isOpen) return;
    const overlay = { requestClose: () => handleRequestClose() };
    openOverlays.add(overlay);
    notifyListeners();
    return () => {
      openOverlays.delete(overlay);
      notifyListeners();
    };
  }, [isOpen]);
}

/** Makes a notification tap wait as an overlay does, for a save that closes its screen when it ends. */
export function useNavigationDeferral(isSaving: boolean): void {
  useOverlay(isSaving);
}

export function useHasOpenOverlay(): boolean {
  return useSyncExternalStore(subscribeToOverlays, () => openOverlays.size > 0);
}

/** Leaves the lower layers open, since closing one would unmount those above it. */
export function closeTopOverlay(): void {
  [...openOverlays].at(-1)?.requestClose();
}
