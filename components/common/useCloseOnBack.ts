import { useEffect } from 'react';
import { BackHandler, Platform } from 'react-native';

/** While `isOpen`, Android's back button calls `onClose` instead of leaving the screen. */
export function useCloseOnBack(isOpen: boolean, onClose: () => void): void {
  useEffect(() => {
    if (!isOpen || Platform.OS !== 'android') return;
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      onClose();
      return true;
    });
    return () => subscription.remove();
  }, [isOpen, onClose]);
}
