import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, OPACITY, SPACING } from '@/constants/theme';

import { Text } from './Text';
import { Touchable } from './Touchable';

interface RadioRowProps {
  label: string;
  isSelected: boolean;
  onPress(): void;
  description?: string;
  isDisabled?: boolean;
  trailing?: ReactNode;
}

export function RadioRow({
  label,
  isSelected,
  onPress,
  description,
  isDisabled = false,
  trailing,
}: RadioRowProps): ReactElement {
  return (
    <Touchable
      role="radio"
      aria-checked={isSelected}
      disabled={isDisabled}
      onPress={() => onPress()}
      style={styles.row}
    >
      <View style={[styles.ring, isSelected && styles.selectedRing, isDisabled && styles.disabled]}>
        {isSelected && <View style={styles.dot} />}
      </View>
      <View style={styles.texts}>
        <Text variant="bodyLarge" color={isDisabled && !isSelected ? 'secondaryText' : 'text'}>
          {label}
        </Text>
        {description ? (
          <Text variant="caption" color="secondaryText">
            {description}
          </Text>
        ) : null}
      </View>
      {trailing}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingVertical: SPACING.sm,
  },
  ring: {
    width: 20,
    height: 20,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: 10,
    borderWidth: 2,
    borderColor: COLORS.secondaryText,
  },
  selectedRing: { borderColor: COLORS.primary },
  disabled: { opacity: OPACITY.disabled },
  dot: { width: 12, height: 12, borderRadius: 6, backgroundColor: COLORS.primary },
  texts: { flex: 1 },
});
