import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { COLORS, FONTS, SIZES, SPACING, TYPOGRAPHY } from '@/constants/theme';

const MAX_COUNT = 999;

interface KeyCountFieldProps {
  label: string;
  savedCount: number;
  /** Resolves once the write has succeeded or failed. */
  onChange(count: number): Promise<void>;
}

/** A count from 1 to 999, stepped or typed. */
export function KeyCountField({ label, savedCount, onChange }: KeyCountFieldProps): ReactElement {
  const { t } = useTranslation();
  // Shown only during its write, so that a count that was not saved does not stay on screen.
  const [pendingCount, setPendingCount] = useState<number | null>(null);
  const count = pendingCount ?? savedCount;
  // While the field is being retyped, the last count stays saved.
  const [isEmpty, setIsEmpty] = useState(false);

  async function changeCount(nextCount: number): Promise<void> {
    if (!Number.isInteger(nextCount) || nextCount < 1 || nextCount > MAX_COUNT) return;
    setIsEmpty(false);
    setPendingCount(nextCount);
    await onChange(nextCount);
    setPendingCount((latestCount) => (latestCount === nextCount ? null : latestCount));
  }

  return (
    <View style={styles.row}>
      <Text style={styles.label}>{label}</Text>
      <View style={styles.stepper}>
        <IconButton
          icon="subtract"
          color={count > 1 ? 'link' : 'outline'}
          label={t('reports.entries.decrease', { label })}
          onPress={() => changeCount(count - 1)}
        />
        <BottomSheetTextInput
          aria-label={t('reports.entries.count', { label })}
          inputMode="numeric"
          // Three digits must fit between the two buttons.
          maxFontSizeMultiplier={1.5}
          selectTextOnFocus
          value={isEmpty ? '' : String(count)}
          onChangeText={(text) => (text ? changeCount(Number(text)) : setIsEmpty(true))}
          onBlur={() => setIsEmpty(false)}
          style={styles.input}
        />
        <IconButton
          icon="add"
          color="link"
          label={t('reports.entries.increase', { label })}
          onPress={() => changeCount(count + 1)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  // The stepper moves below a label that is too long for one line with it.
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'flex-end' },
  label: { flexGrow: 1, flexShrink: 1, paddingLeft: SPACING.md, paddingVertical: SPACING.md },
  stepper: { flexDirection: 'row' },
  input: {
    width: SIZES.touchTarget,
    height: SIZES.touchTarget,
    padding: 0,
    textAlign: 'center',
    fontFamily: FONTS.medium,
    fontSize: TYPOGRAPHY.heading.fontSize,
    color: COLORS.text,
  },
});
