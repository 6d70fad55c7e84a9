import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { useFileUri } from '@/components/common/useFileUri';
import { COLORS, SPACING } from '@/constants/theme';
import type { FileReference } from '@/types/sync';

export function LogoPreview({ logo }: { logo: FileReference }): ReactElement {
  const { t } = useTranslation();
  const file = useFileUri(logo);

  return (
    <View style={styles.frame}>
      {file.status === 'ready' && (
        <Image
          source={{ uri: file.uri }}
          contentFit="contain"
          contentPosition="left"
          cachePolicy="memory"
          accessibilityLabel={t('projects.form.logo')}
          style={StyleSheet.absoluteFill}
        />
      )}
      {file.status === 'loading' && (
        <ActivityIndicator aria-label={t('common.loading')} color={COLORS.primary} />
      )}
      {file.status === 'unavailable' && (
        <>
          <Icon name="imageOff" color="secondaryText" />
          <Text color="secondaryText" style={styles.message}>
            {t('projects.form.logoUnavailable')}
          </Text>
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    marginVertical: SPACING.xs,
  },
  message: { flex: 1 },
});
