import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { COLORS, SHADOWS, SPACING } from '@/constants/theme';

import { Icon } from './Icon';
import { Touchable } from './Touchable';

const BUTTON_SIZE = 56;

/** Bottom padding that lets a list scroll clear of the button. */
export const FLOATING_BUTTON_INSET = BUTTON_SIZE + 2 * SPACING.lg;

interface FloatingAddButtonProps {
  label: string;
  onPress(): void;
  /** The safe area's inset, if the parent extends under the home indicator. */
  bottomInset?: number;
}

export function FloatingAddButton({
  label,
  onPress,
  bottomInset = 0,
}: FloatingAddButtonProps): ReactElement {
  return (
    <Touchable
      aria-label={label}
      onPress={() => onPress()}
      style={[styles.button, { bottom: bottomInset + SPACING.lg }]}
    >
      <Icon name="add" color="inverseText" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    ...SHADOWS.floating,
    position: 'absolute',
    right: SPACING.lg,
    width: BUTTON_SIZE,
    height: BUTTON_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: 16,
    backgroundColor: COLORS.primary,
  },
});
