import { type ReactElement, useLayoutEffect } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip, ChipRow } from '@/components/common/Chip';
import { SPACING } from '@/constants/theme';

import { AllTitlesChip, MAX_TITLE_CHIP_COUNT } from './AllTitlesChip';
import type { TitlePicker } from './useTitlePicker';

interface CameraTitleChipsProps {
  picker: TitlePicker;
  closeCamera(): void;
  /** Must keep its identity between renders. */
  onVisibilityChange(isVisible: boolean): void;
}

/** The suggested titles inside the camera, on two lines. A tap picks one and closes the camera. */
export function CameraTitleChips({
  picker,
  closeCamera,
  onVisibilityChange,
}: CameraTitleChipsProps): ReactElement {
  useLayoutEffect(() => {
    onVisibilityChange(true);
    return () => onVisibilityChange(false);
  }, [onVisibilityChange]);

  const chips = picker.suggestions.slice(0, MAX_TITLE_CHIP_COUNT).map((suggestion) => (
    <Chip
      key={suggestion.normalizedTitle}
      label={suggestion.title}
      isTruncated
      onPress={() => {
        closeCamera();
        picker.pickSuggestion(suggestion);
      }}
    />
  ));

  return (
    <ChipRow>
      <View>
        <View style={styles.line}>{chips.filter((_chip, index) => index % 2 === 0)}</View>
        <View style={styles.line}>
          {chips.filter((_chip, index) => index % 2 === 1)}
          <AllTitlesChip
            onPress={() => {
              closeCamera();
              picker.openTitleSheet();
            }}
          />
        </View>
      </View>
    </ChipRow>
  );
}

const styles = StyleSheet.create({
  // The padding holds the chips' hit slop, which React Native clips to the parent.
  line: { flexDirection: 'row', gap: SPACING.sm, paddingVertical: SPACING.xs },
});
