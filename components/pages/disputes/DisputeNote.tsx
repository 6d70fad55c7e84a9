import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING, TONES } from '@/constants/theme';

/** The first lines of a contractor's note, below a row of the defect list. */
export function DisputeNote({ text }: { text: string }): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.note}>
      <Icon name="chat" size={20} color={TONES.warning.foreground} />
      <Text numberOfLines={3} style={styles.text}>
        {t('defects.quote', { text })}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  note: {
    flexDirection: 'row',
    gap: SPACING.sm,
    padding: SPACING.sm,
    borderRadius: RADII.photo,
    backgroundColor: COLORS[TONES.warning.background],
  },
  text: { flex: 1 },
});
