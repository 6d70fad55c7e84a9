import { useEffect, useEffectEvent } from 'react';
import { BackHandler, Platform } from 'react-native';

/** While `isOpen`, Android's back button calls `onClose` instead of leaving the screen. */
export function useCloseOnBack(isOpen: boolean, onClose: () => void): void {
  // Android calls the latest listener first, so a new `onClose` must not subscribe again.
  const handleBack = useEffectEvent(onClose);

  useEffect(() => {
    if (!isOpen || Platform.OS !== 'android') return;
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      handleBack();
      return true;
    });
    return () => subscription.remove();
  }, [isOpen]);
}
