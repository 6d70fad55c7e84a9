import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, OPACITY, RADII, SIZES, SPACING, TONES } from '@/constants/theme';

const VARIANTS = {
  primary: { foreground: 'inverseText', background: 'primary' },
  secondary: TONES.primary,
} as const;

interface ToolbarButtonProps {
  icon: IconName;
  label: string;
  onPress(): void;
  accessibilityLabel?: string;
  variant?: keyof typeof VARIANTS;
  isDisabled: boolean;
}

/** A footer button with its icon above the label, so that four fit in a row. */
export function ToolbarButton({
  icon,
  label,
  onPress,
  accessibilityLabel,
  variant = 'primary',
  isDisabled,
}: ToolbarButtonProps): ReactElement {
  const { foreground, background } = VARIANTS[variant];
  return (
    <Touchable
      aria-label={accessibilityLabel}
      disabled={isDisabled}
      onPress={() => onPress()}
      style={[
        styles.button,
        { backgroundColor: COLORS[background] },
        isDisabled && styles.disabled,
      ]}
    >
      <Icon name={icon} size={22} color={foreground} />
      <Text variant="captionMedium" color={foreground} numberOfLines={1}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    flex: 1,
    minHeight: SIZES.button,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    paddingVertical: SPACING.xs,
    borderRadius: RADII.card,
  },
  disabled: { opacity: OPACITY.disabled },
});
