import type { PropsWithChildren, ReactElement, ReactNode, Ref } from 'react';
import { ScrollView, type ScrollViewProps, StyleSheet, View, type ViewProps } from 'react-native';

import { COLORS, SIZES, SPACING } from '@/constants/theme';

import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

const HIT_SLOP = (SIZES.touchTarget - SIZES.chip) / 2;
const BORDER_WIDTH = 1;

interface ChipProps {
  label: string;
  onPress(): void;
  isSelected?: boolean;
  /** `radio` for one of several exclusive choices. */
  selectionRole?: 'checkbox' | 'radio';
  leading?: ReactNode;
  /** Limits a label that a user typed, in a row that scrolls and so has no width. */
  isTruncated?: boolean;
  onLayout?: ViewProps['onLayout'];
}

/** Has `selectionRole` when `isSelected` is given, and is a button otherwise. */
export function Chip({
  label,
  onPress,
  isSelected,
  selectionRole = 'checkbox',
  leading,
  isTruncated = false,
  onLayout,
}: ChipProps): ReactElement {
  return (
    <Touchable
      role={isSelected === undefined ? 'button' : selectionRole}
      aria-checked={isSelected}
      hitSlop={HIT_SLOP}
      onPress={() => onPress()}
      onLayout={onLayout}
      style={[styles.chip, isTruncated && styles.truncatedChip, isSelected && styles.selectedChip]}
    >
      {leading}
      <Text
        variant="label"
        color={isSelected ? 'inverseText' : 'text'}
        numberOfLines={isTruncated ? 1 : undefined}
        style={styles.label}
      >
        {label}
      </Text>
    </Touchable>
  );
}

interface SuggestionChipProps {
  label: string;
  onSelect(label: string): void;
}

/** A chip that adds an item named `label`. */
export function SuggestionChip({ label, onSelect }: SuggestionChipProps): ReactElement {
  return (
    <Chip
      label={label}
      leading={<Icon name="add" size={14} color="link" />}
      onPress={() => onSelect(label)}
    />
  );
}

interface SelectChipProps {
  label: string;
  onPress(): void;
  /** Marks the chip as selected, and gives it a button that clears its value. */
  clearAction?: { label: string; onPress(): void };
}

/** A chip that opens a choice, and then names what was chosen. */
export function SelectChip({ label, onPress, clearAction }: SelectChipProps): ReactElement {
  // React Native clips `hitSlop` to the parent's touch area, so the parent has it too.
  return (
    <View
      hitSlop={HIT_SLOP}
      style={[styles.chip, styles.selectChip, clearAction && styles.selectedChip]}
    >
      <Touchable
        hitSlop={HIT_SLOP}
        onPress={() => onPress()}
        style={[styles.selectButton, clearAction && styles.selectButtonBesideClear]}
      >
        <Text
          variant="label"
          color={clearAction ? 'inverseText' : 'text'}
          numberOfLines={1}
          style={styles.label}
        >
          {label}
        </Text>
        {!clearAction && <Icon name="caretDown" size={16} color="secondaryText" />}
      </Touchable>
      {clearAction && (
        <Touchable
          aria-label={clearAction.label}
          hitSlop={HIT_SLOP}
          onPress={() => clearAction.onPress()}
          style={styles.clearButton}
        >
          <Icon name="close" size={16} color="inverseText" />
        </Touchable>
      )}
    </View>
  );
}

/** One line of chips that scrolls across the screen margins. */
export function ChipRow(props: ScrollViewProps & { ref?: Ref<ScrollView> }): ReactElement {
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
      style={styles.row}
      contentContainerStyle={styles.rowContent}
      {...props}
    />
  );
}

/** Chips that wrap onto several lines. */
export function ChipGroup({ children }: PropsWithChildren): ReactElement {
  return <View style={styles.group}>{children}</View>;
}

const styles = StyleSheet.create({
  chip: {
    minHeight: SIZES.chip,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: SPACING.md,
    borderRadius: 10,
    borderWidth: BORDER_WIDTH,
    borderColor: COLORS.divider,
    backgroundColor: COLORS.surface,
  },
  truncatedChip: { maxWidth: 296 },
  selectedChip: { borderColor: COLORS.primary, backgroundColor: COLORS.primary },
  selectChip: { maxWidth: 220, alignItems: 'stretch', gap: 0, paddingHorizontal: 0 },
  selectButton: {
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 2,
    marginVertical: -BORDER_WIDTH,
    paddingLeft: SPACING.md,
    paddingRight: SPACING.sm,
  },
  selectButtonBesideClear: { paddingRight: 0 },
  clearButton: {
    width: SIZES.chip,
    alignItems: 'center',
    justifyContent: 'center',
    marginVertical: -BORDER_WIDTH,
  },
  label: { minWidth: 0, flexShrink: 1 },
  group: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
  row: { flexGrow: 0, flexShrink: 0, marginHorizontal: -SPACING.lg, marginVertical: -HIT_SLOP },
  rowContent: { gap: SPACING.sm, paddingHorizontal: SPACING.lg, paddingVertical: HIT_SLOP },
});
