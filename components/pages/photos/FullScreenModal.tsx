import { StatusBar } from 'expo-status-bar';
import { type PropsWithChildren, type ReactElement, useEffect, useEffectEvent } from 'react';
import { Keyboard, Modal, StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { DoubleTapGuard } from '@/components/common/DoubleTapGuard';
import { useOverlay } from '@/components/common/overlays';
import { SheetProvider, SheetUnderlay } from '@/components/common/SheetProvider';
import { COLORS } from '@/constants/theme';

// While it fades out, the modal keeps the second tap of a double tap off the screen beneath.
const FADE_DURATION_MS = 250;

interface FullScreenModalProps extends PropsWithChildren {
  /** Fades the modal out, and then calls `onClosed`, which must unmount it. */
  isClosing: boolean;
  onClosed(): void;
  /** Called by Android's back button and by a tapped notification. */
  onRequestClose(): void;
}

/**
 * A black screen above the app, its sheets and its toasts. It is a separate native window, so it
 * has its own roots for gestures and sheets.
 */
export function FullScreenModal({
  isClosing,
  onClosed,
  onRequestClose,
  children,
}: FullScreenModalProps): ReactElement {
  const insets = useSafeAreaInsets();
  const fadeStyle = useAnimatedStyle(() => ({
    opacity: withTiming(isClosing ? 0 : 1, { duration: FADE_DURATION_MS }),
  }));

  useEffect(() => Keyboard.dismiss(), []);
  useOverlay(true, onRequestClose);

  const handleClosed = useEffectEvent(onClosed);
  useEffect(() => {
    if (!isClosing) return;
    const timer = setTimeout(() => handleClosed(), FADE_DURATION_MS);
    return () => clearTimeout(timer);
  }, [isClosing]);

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={onRequestClose}
    >
      <StatusBar style="light" />
      <GestureHandlerRootView>
        <SheetProvider>
          <SheetUnderlay>
            <Animated.View
              aria-hidden={isClosing}
              onAccessibilityEscape={onRequestClose}
              style={[
                styles.screen,
                { paddingTop: insets.top, paddingBottom: insets.bottom },
                isClosing && styles.closingScreen,
                fadeStyle,
              ]}
            >
              {children}
            </Animated.View>
          </SheetUnderlay>
          <DoubleTapGuard />
        </SheetProvider>
      </GestureHandlerRootView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: COLORS.viewfinder },
  closingScreen: { pointerEvents: 'none' },
});
