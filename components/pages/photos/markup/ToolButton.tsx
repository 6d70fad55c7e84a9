import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { OPACITY, SIZES, SPACING } from '@/constants/theme';

interface ToolButtonProps {
  icon: IconName;
  label: string;
  isDisabled: boolean;
  onPress(): void;
}

export function ToolButton({ icon, label, isDisabled, onPress }: ToolButtonProps): ReactElement {
  return (
    <Touchable
      disabled={isDisabled}
      onPress={() => onPress()}
      style={[styles.button, isDisabled && styles.disabled]}
    >
      <Icon name={icon} color="inverseText" />
      <Text variant="captionMedium" color="inverseText">
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minWidth: 64,
    minHeight: SIZES.button,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.xs,
  },
  disabled: { opacity: OPACITY.disabled },
});
