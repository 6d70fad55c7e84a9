import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/common/Button';
import { ProgressBar } from '@/components/common/ProgressBar';
import { SPACING } from '@/constants/theme';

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
  const planNumber = Math.min(planCount, Math.floor(progress * planCount) + 1);
  const label = t('plans.import.progress', { planNumber, planCount });

  return (
    <>
      <ProgressBar label={label} fraction={progress} style={styles.progress} />
      <Button label={t('common.cancel')} variant="secondary" onPress={onCancel} />
    </>
  );
}

const styles = StyleSheet.create({
  progress: { flex: 1, justifyContent: 'center', marginRight: SPACING.sm },
});
