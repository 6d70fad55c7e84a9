import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { COLORS, RADII, SHADOWS, SIZES, SPACING } from '@/constants/theme';

import { Text } from './Text';
import { Touchable } from './Touchable';

const TRACK_PADDING = 3;

interface SegmentedControlProps<Value> {
  /** Read by screen readers. */
  label: string;
  options: { value: Value; label: string }[];
  value: Value;
  onChange(value: NoInfer<Value>): void;
  isDisabled?: boolean;
  /** Takes the width of its labels, for a control that shares a row. */
  isCompact?: boolean;
}

export function SegmentedControl<Value extends string>({
  label,
  options,
  value,
  onChange,
  isDisabled = false,
  isCompact = false,
}: SegmentedControlProps<Value>): ReactElement {
  return (
    <View role="radiogroup" aria-label={label} style={styles.track}>
      {options.map((option) => {
        const isSelected = option.value === value;
        return (
          <Touchable
            key={option.value}
            role="radio"
            aria-checked={isSelected}
            disabled={isDisabled}
            hitSlop={TRACK_PADDING}
            onPress={() => onChange(option.value)}
            style={[
              styles.segment,
              isCompact ? styles.compactSegment : styles.expandedSegment,
              isSelected && styles.selectedSegment,
            ]}
          >
            <Text
              variant={isSelected ? 'label' : 'body'}
              color={isDisabled && !isSelected ? 'secondaryText' : 'text'}
              style={styles.label}
            >
              {option.label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  track: {
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    padding: TRACK_PADDING,
    borderRadius: RADII.card,
    backgroundColor: COLORS.divider,
  },
  segment: {
    justifyContent: 'center',
    borderRadius: RADII.card - TRACK_PADDING,
  },
  expandedSegment: { flex: 1, paddingHorizontal: SPACING.xs },
  compactSegment: { flexGrow: 1, flexShrink: 1, minWidth: 84, paddingHorizontal: SPACING.sm },
  selectedSegment: { ...SHADOWS.raised, backgroundColor: COLORS.surface },
  label: { textAlign: 'center' },
});
