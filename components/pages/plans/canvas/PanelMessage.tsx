import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING, type Tone, TONES } from '@/constants/theme';

interface PanelMessageProps {
  icon: IconName;
  title: string;
  message: string;
  tone?: Tone;
  titleVariant?: 'label' | 'title';
}

/** An instruction inside a `FloatingPanel`. */
export function PanelMessage({
  icon,
  title,
  message,
  tone = 'primary',
  titleVariant = 'label',
}: PanelMessageProps): ReactElement {
  const { foreground, background } = TONES[tone];
  return (
    <View style={styles.row}>
      <View style={[styles.iconTile, { backgroundColor: COLORS[background] }]}>
        <Icon name={icon} color={foreground} />
      </View>
      <View style={styles.texts}>
        <Text variant={titleVariant}>{title}</Text>
        <Text variant="caption" color="secondaryText">
          {message}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md, paddingVertical: 10 },
  iconTile: { padding: 10, borderRadius: RADII.photo },
  texts: { flex: 1, gap: 2 },
});
