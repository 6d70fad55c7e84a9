import type { ReactElement } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfig } from 'react-native-toast-message';

import { type ColorName, COLORS, RADII, SHADOWS, SIZES, SPACING } from '@/constants/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';

const VISIBILITY_MS = { success: 2500, error: 6000 };
// Clears a screen's footer and the tab bar.
const BOTTOM_OFFSET = SIZES.button + 3 * SPACING.md;

export function showToast(type: 'success' | 'error', message: string): void {
  Toast.show({ type, text1: message, visibilityTime: VISIBILITY_MS[type] });
  AccessibilityInfo.announceForAccessibility(message);
}

function renderToast(icon: IconName, color: ColorName, message?: string): ReactElement | null {
  if (!message) return null;
  return (
    <View style={[styles.toast, { backgroundColor: COLORS[color] }]}>
      <Icon name={icon} size={20} color="inverseText" />
      <Text variant="label" color="inverseText" style={styles.message}>
        {message}
      </Text>
    </View>
  );
}

const TOAST_CONFIG: ToastConfig = {
  success: ({ text1 }) => renderToast('checkCircle', 'text', text1),
  error: ({ text1 }) => renderToast('error', 'error', text1),
};

export function ToastHost(): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <Toast
      config={TOAST_CONFIG}
      position="bottom"
      bottomOffset={insets.bottom + BOTTOM_OFFSET}
      swipeable={false}
    />
  );
}

const styles = StyleSheet.create({
  toast: {
    ...SHADOWS.floating,
    pointerEvents: 'none',
    alignSelf: 'stretch',
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    marginHorizontal: SPACING.lg,
    paddingHorizontal: SPACING.lg,
    paddingVertical: SPACING.md,
    borderRadius: RADII.card,
  },
  message: { flex: 1 },
});
