import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { KeyboardStickyView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { type ColorName, COLORS, SPACING } from '@/constants/theme';

interface ScreenProps extends PropsWithChildren {
  header: ReactNode;
  /** The main actions, in a row at the bottom that stays above the keyboard. */
  footer?: ReactNode;
  background?: ColorName;
  /** Set to false when the content extends under the home indicator or clears it by itself. */
  hasBottomInset?: boolean;
}

/** The frame of a screen, inside the safe area. */
export function Screen({
  header,
  footer,
  background = 'background',
  hasBottomInset = true,
  children,
}: ScreenProps): ReactElement {
  const insets = useSafeAreaInsets();
  const paddingBottom = hasBottomInset && !footer ? insets.bottom : 0;

  return (
    <View
      style={[
        styles.fill,
        { paddingTop: insets.top, paddingBottom, backgroundColor: COLORS[background] },
      ]}
    >
      {header}
      <View style={styles.fill}>{children}</View>
      {footer ? (
        <KeyboardStickyView offset={{ opened: insets.bottom }}>
          <View style={[styles.footer, { paddingBottom: insets.bottom + SPACING.md }]}>
            {footer}
          </View>
        </KeyboardStickyView>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  footer: {
    flexDirection: 'row',
    gap: SPACING.sm,
    paddingTop: SPACING.md,
    paddingHorizontal: SPACING.lg,
    borderTopWidth: 1,
    borderTopColor: COLORS.divider,
    backgroundColor: COLORS.surface,
  },
});
