import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { COLORS, OPACITY, RADII, SIZES, SPACING, TONES } from '@/constants/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

const VARIANTS = {
  primary: { foreground: 'inverseText', background: 'primary' },
  success: { foreground: 'inverseText', background: 'success' },
  secondary: TONES.primary,
  destructive: TONES.error,
} as const;

interface ButtonProps {
  label: string;
  onPress(): void;
  variant?: keyof typeof VARIANTS;
  icon?: IconName;
  isDisabled?: boolean;
  isLoading?: boolean;
  /** Takes the free width of a row. */
  isExpanded?: boolean;
  /** Shows only `icon`; screen readers still read `label`. */
  isLabelHidden?: boolean;
}

export function Button({
  label,
  onPress,
  variant = 'primary',
  icon,
  isDisabled = false,
  isLoading = false,
  isExpanded = false,
  isLabelHidden = false,
}: ButtonProps): ReactElement {
  const { foreground, background } = VARIANTS[variant];
  return (
    <Touchable
      aria-label={isLabelHidden ? label : undefined}
      aria-busy={isLoading}
      disabled={isDisabled || isLoading}
      onPress={() => onPress()}
      style={[
        styles.button,
        { backgroundColor: COLORS[background] },
        isExpanded && styles.expanded,
        isDisabled && styles.disabled,
      ]}
    >
      {isLoading && <ActivityIndicator color={COLORS[foreground]} />}
      {icon && !isLoading && <Icon name={icon} size={22} color={foreground} />}
      {!isLabelHidden && (
        <Text variant="heading" color={foreground} style={styles.label}>
          {label}
        </Text>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: SIZES.button,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.lg,
    paddingVertical: SPACING.xs,
    borderRadius: RADII.card,
  },
  expanded: { flexGrow: 1, flexShrink: 1, paddingHorizontal: SPACING.sm },
  disabled: { opacity: OPACITY.disabled },
  label: { flexShrink: 1, textAlign: 'center' },
});
