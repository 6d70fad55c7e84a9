import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, TONES } from '@/constants/theme';

import { Text } from './Text';

interface AvatarProps {
  initials: string;
  tone?: 'primary' | 'neutral';
  isLarge?: boolean;
}

export function Avatar({ initials, tone = 'primary', isLarge = false }: AvatarProps): ReactElement {
  const { foreground, background } = TONES[tone];
  return (
    <View
      aria-hidden
      style={[styles.avatar, isLarge && styles.large, { backgroundColor: COLORS[background] }]}
    >
      <Text variant={isLarge ? 'title' : 'label'} color={foreground} allowFontScaling={false}>
        {initials}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  avatar: {
    width: 40,
    height: 40,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: 20,
  },
  large: { width: 56, height: 56, borderRadius: 28 },
});
