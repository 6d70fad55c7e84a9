import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, RADII, SPACING, type Tone, TONES } from '@/constants/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';

interface TagProps {
  label: string;
  tone: Tone;
  icon?: IconName;
}

export function Tag({ label, tone, icon }: TagProps): ReactElement {
  const { foreground, background } = TONES[tone];
  return (
    <View style={[styles.tag, { backgroundColor: COLORS[background] }]}>
      {icon && <Icon name={icon} size={16} color={foreground} />}
      <Text variant="captionMedium" color={foreground} style={styles.label}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  tag: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.xs,
    paddingHorizontal: SPACING.sm,
    paddingVertical: SPACING.xs,
    borderRadius: RADII.tag,
  },
  label: { flexShrink: 1 },
});
