import { type ReactElement, useEffect, useState } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { KeyboardStickyView } from 'react-native-keyboard-controller';
import { useReducedMotion } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfigParams } from 'react-native-toast-message';

import { COLORS, RADII, SHADOWS, SIZES, SPACING } from '@/constants/theme';

import { FLOATING_BUTTON_INSET } from './FloatingAddButton';
import { Icon } from './Icon';
import { Text } from './Text';

const TOAST_TYPES = {
  success: { icon: 'checkCircle', visibilityMs: 2500 },
  info: { icon: 'info', visibilityMs: 6000 },
  error: { icon: 'error', visibilityMs: 6000 },
} as const;

type ToastType = keyof typeof TOAST_TYPES;

// Clears a screen's footer and the tab bar.
const BOTTOM_OFFSET = SIZES.button + 3 * SPACING.md;

const MAX_SHORT_MESSAGE_LENGTH = 20;

const NO_ANIMATION = { type: 'timing', duration: 0 } as const;

let openSheetCount = 0;
let latestMessage: string | null = null;

export function showToast(type: ToastType, message: string): void {
  latestMessage = message;
  const position = openSheetCount > 0 ? 'top' : 'bottom';
  Toast.show({ type, position, text1: message, visibilityTime: TOAST_TYPES[type].visibilityMs });
  AccessibilityInfo.announceForAccessibility(message);
}

/** Does nothing once another toast has replaced the one of `message`. */
export function hideToast(message: string): void {
  if (message === latestMessage) Toast.hide();
}

/** Keeps toasts off a sheet: hides the current one, and shows later ones at the top. */
export function useToastsAboveSheet(isOpen: boolean): void {
  useEffect(() => {
    if (!isOpen) return;
    Toast.hide();
    openSheetCount += 1;
    return () => {
      openSheetCount -= 1;
    };
  }, [isOpen]);
}

function renderToast({ type, text1, isVisible }: ToastConfigParams<unknown>): ReactElement | null {
  if (!text1) return null;
  const { icon } = TOAST_TYPES[type as ToastType];
  return (
    <View
      aria-hidden={!isVisible}
      style={[
        styles.toast,
        text1.length <= MAX_SHORT_MESSAGE_LENGTH && styles.shortToast,
        type === 'error' && styles.errorToast,
      ]}
    >
      <Icon name={icon} size={20} color="inverseText" />
      <Text variant="label" color="inverseText" style={styles.message}>
        {text1}
      </Text>
    </View>
  );
}

const TOAST_CONFIG = { success: renderToast, info: renderToast, error: renderToast };

export function ToastHost(): ReactElement {
  const insets = useSafeAreaInsets();
  const isMotionReduced = useReducedMotion();
  const [isAtBottom, setIsAtBottom] = useState(true);
  return (
    // The library's own keyboard avoidance works only on iOS.
    <KeyboardStickyView
      enabled={isAtBottom}
      offset={{ opened: insets.bottom }}
      style={[StyleSheet.absoluteFill, styles.host]}
    >
      <Toast
        config={TOAST_CONFIG}
        position="bottom"
        bottomOffset={insets.bottom + BOTTOM_OFFSET}
        topOffset={insets.top + SPACING.sm}
        onShow={() => setIsAtBottom(openSheetCount === 0)}
        animationConfig={isMotionReduced ? NO_ANIMATION : undefined}
        avoidKeyboard={false}
        swipeable={false}
      />
    </KeyboardStickyView>
  );
}

const styles = StyleSheet.create({
  host: { pointerEvents: 'none', overflow: 'hidden' },
  toast: {
    ...SHADOWS.floating,
    pointerEvents: 'none',
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.lg,
    paddingVertical: SPACING.md,
    marginHorizontal: SPACING.lg,
    borderRadius: RADII.card,
    backgroundColor: COLORS.text,
  },
  // Narrow enough to leave the floating button in view.
  shortToast: { marginHorizontal: FLOATING_BUTTON_INSET - SPACING.sm },
  errorToast: { backgroundColor: COLORS.error },
  message: { flexShrink: 1 },
});
