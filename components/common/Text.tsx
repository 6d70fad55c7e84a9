import type { ReactElement } from 'react';
import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native';

import { type ColorName, COLORS, TYPOGRAPHY } from '@/constants/theme';

interface TextProps extends NativeTextProps {
  variant?: keyof typeof TYPOGRAPHY;
  color?: ColorName;
}

export function Text({
  variant = 'body',
  color = 'text',
  style,
  ...props
}: TextProps): ReactElement {
  return <NativeText style={[TYPOGRAPHY[variant], { color: COLORS[color] }, style]} {...props} />;
}
