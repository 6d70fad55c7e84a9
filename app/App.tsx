import { useFonts } from 'expo-font';
import { type ReactElement, useEffect, useState } from 'react';
import { AppState } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { StorageFailurePage } from '@/components/pages/signIn/StorageFailurePage';
import { FONT_ASSETS } from '@/constants/fontAssets';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import type { Services } from '@/services/redux/services';
import { createStore } from '@/services/redux/store';
import { resumeSync } from '@/services/redux/thunks/records';
import { refreshPreferences, restoreSession } from '@/services/redux/thunks/session';

import { AppProviders } from './AppProviders';
import { RootNavigator } from './navigation/RootNavigator';

interface AppProps {
  /** Holds the adapters. It outlives `App`, which Android mounts again for each new activity. */
  services: Services;
}

export function App({ services }: AppProps): ReactElement {
  const [store] = useState(() => createStore(services));

  // Not in `AppContent`, which is mounted again after a render error.
  useEffect(() => {
    void store.dispatch(restoreSession());
    const subscription = AppState.addEventListener('change', (appState) => {
      if (appState !== 'active') return;
      store.dispatch(resumeSync());
      void store.dispatch(refreshPreferences());
    });
    return () => subscription.remove();
  }, [store]);

  return (
    <AppProviders adapters={services.adapters} store={store}>
      <AppContent />
    </AppProviders>
  );
}

function AppContent(): ReactElement | null {
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const status = useAppSelector(({ session }) => session.status);
  const isOnline = useAppSelector(({ sync }) => sync.connectionStatus === 'online');
  const [areFontsLoaded, fontError] = useFonts(FONT_ASSETS);
  // After a font error the app runs with the system font.
  const isReady = status !== 'restoring' && (areFontsLoaded || fontError !== null);

  useEffect(() => {
    if (isOnline) void dispatch(refreshPreferences());
  }, [dispatch, isOnline]);

  useEffect(() => {
    if (isReady) device.hideSplashScreen();
  }, [device, isReady]);

  if (!isReady) return null;
  if (status === 'storageFailed' || status === 'updateRequired') {
    return <StorageFailurePage reason={status} />;
  }
  return <RootNavigator />;
}
