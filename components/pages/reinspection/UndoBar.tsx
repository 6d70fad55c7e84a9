import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { DoubleTapGuard } from '@/components/common/DoubleTapGuard';
import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SHADOWS, SIZES, SPACING } from '@/constants/theme';
import { formatDefectNumber } from '@/domain/defects';
import { getDisplayedStatus } from '@/domain/reinspection';
import type { Defect } from '@/types/records';

interface UndoBarProps {
  defect: Defect;
  onUndo(): void;
}

/** Covers the header's title, away from the result buttons and clear of the back button. */
export function UndoBar({ defect, onUndo }: UndoBarProps): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const number = formatDefectNumber(defect);

  return (
    <View style={[styles.bar, { top: insets.top + SPACING.xs }]}>
      <View accessible style={styles.texts}>
        <Text variant="caption" color="outline" numberOfLines={1}>
          {t('defects.numbered', { number })}
        </Text>
        <Text variant="label" color="inverseText" numberOfLines={1}>
          {t(`defects.statuses.${getDisplayedStatus(defect)}`)}
        </Text>
      </View>
      <LinkButton
        color="primaryTile"
        label={t('reinspection.undo.action')}
        accessibilityLabel={t('reinspection.undo.label', { number })}
        onPress={onUndo}
      />
      <DoubleTapGuard />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    ...SHADOWS.floating,
    position: 'absolute',
    // Above the sheets and their backdrops.
    zIndex: 1,
    left: SIZES.touchTarget + SPACING.xs,
    right: SIZES.touchTarget + SPACING.xs,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.xs,
    paddingHorizontal: SPACING.md,
    paddingVertical: SPACING.xs,
    borderRadius: RADII.card,
    backgroundColor: COLORS.text,
  },
  texts: { flex: 1 },
});
