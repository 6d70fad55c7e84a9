import type { PropsWithChildren, ReactElement, Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  KeyboardAwareScrollView,
  type KeyboardAwareScrollViewRef,
} from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { FLOATING_BUTTON_INSET } from '@/components/common/FloatingAddButton';
import { SIZES, SPACING } from '@/constants/theme';

/** Distance between a focused field and the keyboard: room for an error line and one button. */
export const KEYBOARD_OFFSET = SIZES.button + 3 * SPACING.xl;

interface ScrollContentProps extends PropsWithChildren {
  hasFloatingButton?: boolean;
  /** Scrolls under the home indicator, in a `Screen` that has no bottom inset and no footer. */
  hasBottomInset?: boolean;
  ref?: Ref<KeyboardAwareScrollViewRef>;
}

/** A screen's scrolling column, with its margins and gaps; keeps the focused field in view. */
export function ScrollContent({
  hasFloatingButton = false,
  hasBottomInset = false,
  ref,
  children,
}: ScrollContentProps): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <KeyboardAwareScrollView
      ref={ref}
      bottomOffset={KEYBOARD_OFFSET}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={hasBottomInset && { paddingBottom: insets.bottom }}
    >
      <View style={[styles.content, hasFloatingButton && styles.contentWithFloatingButton]}>
        {children}
      </View>
    </KeyboardAwareScrollView>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACING.md, paddingHorizontal: SPACING.lg, paddingBottom: SPACING.lg },
  contentWithFloatingButton: { paddingBottom: FLOATING_BUTTON_INSET },
});
