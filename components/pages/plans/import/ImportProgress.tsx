import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { Text } from '@/components/common/Text';
import { COLORS, SPACING } from '@/constants/theme';

interface ImportProgressProps {
  /** From 0 to 1; each plan has an equal share. */
  progress: number;
  planCount: number;
  onCancel(): void;
}

/** The content of the screen's footer during an import. */
export function ImportProgress({
  progress,
  planCount,
  onCancel,
}: ImportProgressProps): ReactElement {
  const { t } = useTranslation();
  const percentage = Math.round(progress * 100);
  const planNumber = Math.min(planCount, Math.floor(progress * planCount) + 1);
  const label = t('plans.import.progress', { planNumber, planCount });

  return (
    <>
      <View
        accessible
        role="progressbar"
        aria-label={label}
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={percentage}
        style={styles.progress}
      >
        <Text variant="label">{label}</Text>
        <View style={styles.track}>
          <View style={[styles.fill, { width: `${percentage}%` }]} />
        </View>
      </View>
      <Button label={t('common.cancel')} variant="secondary" onPress={onCancel} />
    </>
  );
}

const styles = StyleSheet.create({
  progress: { flex: 1, justifyContent: 'center', gap: SPACING.sm, marginRight: SPACING.sm },
  track: { height: 6, overflow: 'hidden', borderRadius: 3, backgroundColor: COLORS.divider },
  fill: { flex: 1, backgroundColor: COLORS.primary },
});
