import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { SPACING } from '@/constants/theme';

import { Icon } from './Icon';
import { Text } from './Text';

/** Replaces the actions in a screen's footer when the project is read-only. */
export function ReadOnlyNotice(): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.notice}>
      <Icon name="lock" size={20} color="secondaryText" />
      <Text color="secondaryText" style={styles.text}>
        {t('common.readOnly.notice')}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.sm,
  },
  text: { flexShrink: 1 },
});
