import { useFonts } from 'expo-font';
import { type ReactElement, useEffect, useState } from 'react';
import { AppState } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { StorageFailurePage } from '@/components/pages/signIn/StorageFailurePage';
import { FONT_ASSETS } from '@/constants/fontAssets';
import type { Adapters } from '@/services/adapters';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { Services } from '@/services/redux/services';
import { createStore } from '@/services/redux/store';
import { syncProfile } from '@/services/redux/thunks/profile';
import { resumeSync } from '@/services/redux/thunks/records';
import { restoreSession } from '@/services/redux/thunks/session';

import { AppProviders } from './AppProviders';
import { RootNavigator } from './navigation/RootNavigator';

interface AppProps {
  adapters: Adapters;
  apiUrl: string;
}

export function App({ adapters, apiUrl }: AppProps): ReactElement {
  const [store] = useState(() => createStore(new Services(adapters, apiUrl)));
  return (
    <AppProviders adapters={adapters} store={store}>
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
    void dispatch(restoreSession());
    const subscription = AppState.addEventListener('change', (appState) => {
      if (appState !== 'active') return;
      dispatch(resumeSync());
      void dispatch(syncProfile());
    });
    return () => subscription.remove();
  }, [dispatch]);

  useEffect(() => {
    if (isOnline) void dispatch(syncProfile());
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
