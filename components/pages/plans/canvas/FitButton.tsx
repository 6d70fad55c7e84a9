import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';

export function FitButton({ onPress }: { onPress(): void }): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.button}>
      <IconButton icon="fullScreen" color="primary" label={t('planCanvas.fit')} onPress={onPress} />
    </View>
  );
}

const styles = StyleSheet.create({
  button: {
    ...SHADOWS.floating,
    position: 'absolute',
    top: SPACING.md,
    left: SPACING.md,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
});
