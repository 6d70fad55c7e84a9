import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/common/Button';
import { ProgressBar } from '@/components/common/ProgressBar';
import { SPACING } from '@/constants/theme';

interface ImportProgressProps {
  label: string;
  /** From 0 to 1. */
  progress: number;
  onCancel(): void;
}

/** The content of the screen's footer while a file is read or converted. */
export function ImportProgress({ label, progress, onCancel }: ImportProgressProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      {/* On the left, where a double tap on the import button cannot reach it. */}
      <Button label={t('common.cancel')} variant="secondary" onPress={onCancel} />
      <ProgressBar label={label} fraction={progress} style={styles.progress} />
    </>
  );
}

const styles = StyleSheet.create({
  progress: { flex: 1, justifyContent: 'center', marginLeft: SPACING.sm },
});
