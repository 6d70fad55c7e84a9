import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, TextInput, type TextInputProps, View } from 'react-native';

import {
  type ColorName,
  COLORS,
  INPUT_TEXT_STYLE,
  MAX_FONT_SCALE,
  RADII,
  SPACING,
} from '@/constants/theme';

import { Icon, type IconName } from './Icon';
import { useIsInSheet } from './Sheet';

interface InlineInputProps extends Omit<TextInputProps, 'style' | 'placeholder'> {
  /** Shown as the placeholder. */
  label: string;
  icon: IconName;
  iconColor?: ColorName;
  trailing?: ReactNode;
}

/** A one-line input with a leading icon, for searching or adding in place. */
export function InlineInput({
  label,
  icon,
  iconColor = 'secondaryText',
  trailing,
  ...inputProps
}: InlineInputProps): ReactElement {
  const isInSheet = useIsInSheet();
  const Input = isInSheet ? BottomSheetTextInput : TextInput;

  return (
    <View style={[styles.box, isInSheet && styles.boxInSheet]}>
      <Icon name={icon} size={20} color={iconColor} />
      <Input
        aria-label={label}
        placeholder={label}
        placeholderTextColor={COLORS.secondaryText}
        maxFontSizeMultiplier={MAX_FONT_SCALE}
        style={styles.input}
        {...inputProps}
      />
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingHorizontal: SPACING.lg,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
  boxInSheet: { backgroundColor: COLORS.background },
  input: { ...INPUT_TEXT_STYLE, flex: 1, minWidth: 0, minHeight: 48 },
});
