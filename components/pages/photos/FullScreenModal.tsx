import { BottomSheetModalProvider } from '@gorhom/bottom-sheet';
import { StatusBar } from 'expo-status-bar';
import type { PropsWithChildren, ReactElement } from 'react';
import { Modal, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { COLORS } from '@/constants/theme';

interface FullScreenModalProps extends PropsWithChildren {
  /** Called by Android's back button. */
  onRequestClose(): void;
}

/**
 * A black screen above the app, its sheets and its toasts. It is a separate native window, so it
 * has its own roots for gestures and sheets.
 */
export function FullScreenModal({ onRequestClose, children }: FullScreenModalProps): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <Modal
      animationType="fade"
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={onRequestClose}
    >
      <StatusBar style="light" />
      <GestureHandlerRootView>
        <BottomSheetModalProvider>
          <View style={[styles.screen, { paddingTop: insets.top, paddingBottom: insets.bottom }]}>
            {children}
          </View>
        </BottomSheetModalProvider>
      </GestureHandlerRootView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: COLORS.viewfinder },
});
