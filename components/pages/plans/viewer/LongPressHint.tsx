import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';

export function LongPressHint(): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.hint}>
      <View style={styles.iconTile}>
        <Icon name="tap" color="primary" />
      </View>
      <View style={styles.texts}>
        <Text variant="label">{t('plans.viewer.hint.title')}</Text>
        <Text variant="caption" color="secondaryText">
          {t('plans.viewer.hint.message')}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  hint: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md, paddingVertical: 10 },
  iconTile: { padding: 10, borderRadius: RADII.photo, backgroundColor: COLORS.primaryTile },
  texts: { flex: 1, gap: 2 },
});
