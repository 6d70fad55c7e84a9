import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { type ColorName, OPACITY, SIZES, SPACING } from '@/constants/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface LinkButtonProps {
  label: string;
  onPress(): void;
  icon?: IconName;
  color?: ColorName;
  accessibilityLabel?: string;
  isDisabled?: boolean;
}

export function LinkButton({
  label,
  onPress,
  icon,
  color = 'link',
  accessibilityLabel,
  isDisabled = false,
}: LinkButtonProps): ReactElement {
  return (
    <Touchable
      aria-label={accessibilityLabel}
      disabled={isDisabled}
      onPress={() => onPress()}
      style={[styles.button, isDisabled && styles.disabled]}
    >
      {icon && <Icon name={icon} size={16} color={color} />}
      <Text variant="label" color={color} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minWidth: SIZES.touchTarget,
    maxWidth: '100%',
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.xs,
  },
  label: { flexShrink: 1 },
  disabled: { opacity: OPACITY.disabled },
});
