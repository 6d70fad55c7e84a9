import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import { type ReactElement, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, TextInput, type TextInputProps } from 'react-native';

import {
  COLORS,
  FONTS,
  INPUT_TEXT_STYLE,
  MAX_FONT_SCALE,
  SPACING,
  TYPOGRAPHY,
} from '@/constants/theme';

import { FieldFrame } from './FieldFrame';
import { useIsInSheet } from './Sheet';

export interface TextFieldProps extends Omit<TextInputProps, 'style' | 'onFocus' | 'onBlur'> {
  label: string;
  error?: string;
  /** Shows large, spaced digits. */
  isCode?: boolean;
}

export function TextField({ label, error, isCode, ...inputProps }: TextFieldProps): ReactElement {
  const { t } = useTranslation();
  const [isFocused, setIsFocused] = useState(false);
  const inputRef = useRef<TextInput | null>(null);
  // BottomSheetTextInput moves the sheet above the keyboard.
  const Input = useIsInSheet() ? BottomSheetTextInput : TextInput;
  // iOS gives a number pad a button for `returnKeyType`, whose default label is English.
  const accessoryLabel =
    inputProps.returnKeyType &&
    t(inputProps.returnKeyType === 'next' ? 'common.next' : 'common.done');

  return (
    <Pressable accessible={false} tabIndex={-1} onPress={() => inputRef.current?.focus()}>
      <FieldFrame label={label} error={error} isFocused={isFocused}>
        <Input
          ref={(input: TextInput | null | undefined) => {
            inputRef.current = input ?? null;
          }}
          aria-label={label}
          accessibilityHint={error}
          maxFontSizeMultiplier={MAX_FONT_SCALE}
          inputAccessoryViewButtonLabel={accessoryLabel}
          placeholderTextColor={COLORS.secondaryText}
          onFocus={() => setIsFocused(true)}
          onBlur={() => setIsFocused(false)}
          style={[
            styles.input,
            inputProps.multiline && styles.multilineInput,
            isCode && styles.codeInput,
          ]}
          {...inputProps}
        />
      </FieldFrame>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  input: { ...INPUT_TEXT_STYLE, minHeight: TYPOGRAPHY.bodyLarge.lineHeight },
  codeInput: {
    fontFamily: FONTS.medium,
    fontSize: TYPOGRAPHY.display.fontSize,
    letterSpacing: SPACING.sm,
  },
  multilineInput: { minHeight: 66, textAlignVertical: 'top' },
});
