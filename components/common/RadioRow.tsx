import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, OPACITY, SPACING } from '@/constants/theme';

import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface OptionRowProps {
  label: string;
  isSelected: boolean;
  onPress(): void;
  description?: string;
  error?: string;
  isDisabled?: boolean;
  trailing?: ReactNode;
}

export function RadioRow(props: OptionRowProps): ReactElement {
  return (
    <OptionRow {...props} role="radio">
      <View style={[styles.frame, styles.ring, props.isSelected && styles.selectedRing]}>
        {props.isSelected && <View style={styles.dot} />}
      </View>
    </OptionRow>
  );
}

export function CheckboxRow(props: OptionRowProps): ReactElement {
  return (
    <OptionRow {...props} role="checkbox">
      <CheckboxMark isSelected={props.isSelected} />
    </OptionRow>
  );
}

export function CheckboxMark({ isSelected }: { isSelected: boolean }): ReactElement {
  return (
    <View style={[styles.frame, styles.box, isSelected && styles.selectedBox]}>
      {isSelected && <Icon name="check" size={16} color="inverseText" />}
    </View>
  );
}

/** `children` show whether the row is selected. */
function OptionRow({
  role,
  label,
  isSelected,
  onPress,
  description,
  error,
  isDisabled = false,
  trailing,
  children,
}: PropsWithChildren<OptionRowProps & { role: 'radio' | 'checkbox' }>): ReactElement {
  return (
    <Touchable
      role={role}
      aria-checked={isSelected}
      disabled={isDisabled}
      onPress={() => onPress()}
      style={styles.row}
    >
      <View style={isDisabled && styles.disabled}>{children}</View>
      <View style={styles.texts}>
        <Text variant="bodyLarge" color={isDisabled && !isSelected ? 'secondaryText' : 'text'}>
          {label}
        </Text>
        {description ? (
          <Text variant="caption" color="secondaryText">
            {description}
          </Text>
        ) : null}
        {error ? (
          <Text variant="captionMedium" color="error">
            {error}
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
  frame: {
    width: 20,
    height: 20,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderColor: COLORS.secondaryText,
  },
  ring: { borderRadius: 10 },
  selectedRing: { borderColor: COLORS.primary },
  box: { borderRadius: 5 },
  selectedBox: { borderColor: COLORS.primary, backgroundColor: COLORS.primary },
  disabled: { opacity: OPACITY.disabled },
  dot: { width: 12, height: 12, borderRadius: 6, backgroundColor: COLORS.primary },
  texts: { flex: 1 },
});
