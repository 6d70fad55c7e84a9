import {
  BottomSheetFooter,
  type BottomSheetFooterProps,
  useBottomSheet,
} from '@gorhom/bottom-sheet';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/components/common/Button';
import { COLORS, SIZES, SPACING } from '@/constants/theme';

/** Keeps "Done" in view below a list that scrolls. */
export function SignatoriesFooter(props: BottomSheetFooterProps): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const sheet = useBottomSheet();

  function closeSheet(): void {
    Keyboard.dismiss();
    sheet.close();
  }

  return (
    <BottomSheetFooter {...props} bottomInset={insets.bottom}>
      <View style={styles.footer}>
        <Button label={t('reports.entries.done')} onPress={closeSheet} />
      </View>
      <View style={[styles.safeArea, { height: insets.bottom }]} />
    </BottomSheetFooter>
  );
}

/** Ends the content, so that it can scroll clear of the footer. */
export function FooterSpacer(): ReactElement {
  return <View style={styles.spacer} />;
}

const styles = StyleSheet.create({
  footer: { padding: SPACING.lg, paddingTop: SPACING.sm, backgroundColor: COLORS.surface },
  safeArea: { position: 'absolute', top: '100%', width: '100%', backgroundColor: COLORS.surface },
  spacer: { height: SIZES.button },
});
