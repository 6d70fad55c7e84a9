import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, TextInput, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import {
  COLORS,
  FONTS,
  INPUT_TEXT_STYLE,
  OPACITY,
  RADII,
  SIZES,
  SPACING,
  TYPOGRAPHY,
} from '@/constants/theme';

interface StepperRowProps {
  label: string;
  /** Replaced by the limit when `value` is `max`. */
  hint: string;
  value: number;
  min: number;
  max: number;
  onChange(value: number): void;
}

/** An integer that is stepped or typed. A typed value is clamped to `min` and `max`. */
export function StepperRow({
  label,
  hint,
  value,
  min,
  max,
  onChange,
}: StepperRowProps): ReactElement {
  const { t } = useTranslation();
  const [isCleared, setIsCleared] = useState(false);

  function changeText(text: string): void {
    const digits = text.replace(/\D/g, '');
    setIsCleared(digits === '');
    onChange(Math.max(min, Math.min(max, Number(digits))));
  }

  function renderButton(action: 'decrease' | 'increase', nextValue: number): ReactElement {
    const isDisabled = nextValue < min || nextValue > max;
    return (
      <Touchable
        aria-label={t(`buildingEditor.setup.${action}`, { name: label })}
        disabled={isDisabled}
        onPress={() => changeText(String(nextValue))}
        style={[styles.button, isDisabled && styles.disabled]}
      >
        <Icon name={action === 'increase' ? 'add' : 'subtract'} size={20} color="primary" />
      </Touchable>
    );
  }

  return (
    <View style={styles.row}>
      <View style={styles.titles}>
        <Text variant="bodyLarge">{label}</Text>
        <Text variant="caption" color="secondaryText">
          {value === max ? t('buildingEditor.setup.maximum', { max }) : hint}
        </Text>
      </View>
      {renderButton('decrease', value - 1)}
      <TextInput
        aria-label={label}
        accessibilityHint={hint}
        inputMode="numeric"
        returnKeyType="done"
        inputAccessoryViewButtonLabel={t('common.done')}
        selectTextOnFocus
        value={isCleared ? '' : String(value)}
        onChangeText={changeText}
        onBlur={() => setIsCleared(false)}
        style={styles.input}
      />
      {renderButton('increase', value + 1)}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', paddingVertical: SPACING.sm },
  titles: { flex: 1, marginRight: SPACING.sm },
  button: {
    width: SIZES.touchTarget,
    height: SIZES.touchTarget,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.card,
    backgroundColor: COLORS.primaryTile,
  },
  disabled: { opacity: OPACITY.disabled },
  input: {
    ...INPUT_TEXT_STYLE,
    width: 48,
    minHeight: SIZES.touchTarget,
    fontFamily: FONTS.medium,
    fontSize: TYPOGRAPHY.title.fontSize,
    textAlign: 'center',
  },
});
