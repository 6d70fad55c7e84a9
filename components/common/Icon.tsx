import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { type ColorName, COLORS } from '@/constants/theme';

import { ICONS } from './icons';

export type IconName = keyof typeof ICONS;

interface IconProps {
  name: IconName;
  size?: number;
  color?: ColorName;
}

export function Icon({ name, size = 24, color = 'text' }: IconProps): ReactElement {
  const SvgIcon = ICONS[name];
  return (
    <SvgIcon width={size} height={size} fill={COLORS[color]} style={styles.icon} aria-hidden />
  );
}

const styles = StyleSheet.create({
  icon: { flexShrink: 0 },
});
