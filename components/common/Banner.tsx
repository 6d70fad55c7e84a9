import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, RADII, SPACING, type Tone, TONES } from '@/constants/theme';

import { Icon, type IconName } from './Icon';
import { LinkButton } from './LinkButton';
import { Text } from './Text';

interface BannerProps {
  tone: Tone;
  icon: IconName;
  message: string;
  action?: { label: string; onPress(): void };
}

export function Banner({ tone, icon, message, action }: BannerProps): ReactElement {
  const { foreground, background } = TONES[tone];
  return (
    <View style={[styles.banner, { backgroundColor: COLORS[background] }]}>
      <Icon name={icon} size={20} color={foreground} />
      <Text role="alert" color={foreground} style={styles.message}>
        {message}
      </Text>
      {action && <LinkButton {...action} color={foreground} />}
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingHorizontal: SPACING.lg,
    borderRadius: RADII.card,
  },
  message: { flex: 1, paddingVertical: 10 },
});
