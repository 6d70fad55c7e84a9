import {
  BottomSheetFooter,
  type BottomSheetFooterProps,
  useBottomSheet,
} from '@gorhom/bottom-sheet';
import type { ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { COLORS, SIZES, SPACING } from '@/constants/theme';

import { Button } from './Button';

interface SheetFooterProps extends BottomSheetFooterProps {
  label: string;
  /** Defaults to the library's own closing, during which the content still takes touches. */
  onClose?(): void;
}

/** A button that closes its sheet, and stays in view while the content scrolls. */
export function SheetFooter({ label, onClose, ...footerProps }: SheetFooterProps): ReactElement {
  const insets = useSafeAreaInsets();
  const sheet = useBottomSheet();

  function closeSheet(): void {
    Keyboard.dismiss();
    sheet.close();
  }

  return (
    <BottomSheetFooter {...footerProps} bottomInset={insets.bottom}>
      <View style={styles.footer}>
        <Button label={label} onPress={onClose ?? closeSheet} />
      </View>
      <View style={[styles.safeArea, { height: insets.bottom }]} />
    </BottomSheetFooter>
  );
}

/** Ends the content, so that it can scroll clear of the `SheetFooter`. */
export function SheetFooterSpacer(): ReactElement {
  return <View style={styles.spacer} />;
}

const styles = StyleSheet.create({
  footer: {
    padding: SPACING.lg,
    paddingTop: SPACING.md,
    borderTopWidth: 1,
    borderTopColor: COLORS.divider,
    backgroundColor: COLORS.surface,
  },
  safeArea: { position: 'absolute', top: '100%', width: '100%', backgroundColor: COLORS.surface },
  spacer: { height: SIZES.button + SPACING.xs },
});
