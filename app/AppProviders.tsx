import { StatusBar } from 'expo-status-bar';
import type { PropsWithChildren, ReactElement } from 'react';
import { I18nextProvider } from 'react-i18next';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { Provider as StoreProvider } from 'react-redux';

import { AdaptersContext } from '@/components/common/adaptersContext';
import { SheetProvider } from '@/components/common/SheetProvider';
import { ToastHost } from '@/components/common/toast';
import { SignInOverlay } from '@/components/pages/signIn/SignInOverlay';
import { NumberChangeToast } from '@/components/pages/sync/NumberChangeToast';
import { i18n } from '@/locales';
import type { Adapters } from '@/services/adapters';
import type { AppStore } from '@/services/redux/store';

import { AppErrorBoundary } from './AppErrorBoundary';

interface AppProvidersProps extends PropsWithChildren {
  adapters: Adapters;
  store: AppStore;
}

export function AppProviders({ adapters, store, children }: AppProvidersProps): ReactElement {
  return (
    <AdaptersContext value={adapters}>
      <StoreProvider store={store}>
        <I18nextProvider i18n={i18n}>
          <GestureHandlerRootView>
            <SafeAreaProvider>
              <KeyboardProvider>
                <StatusBar style="dark" />
                <AppErrorBoundary>
                  <SignInOverlay>
                    <SheetProvider>{children}</SheetProvider>
                  </SignInOverlay>
                  <NumberChangeToast />
                </AppErrorBoundary>
                <ToastHost />
              </KeyboardProvider>
            </SafeAreaProvider>
          </GestureHandlerRootView>
        </I18nextProvider>
      </StoreProvider>
    </AdaptersContext>
  );
}
