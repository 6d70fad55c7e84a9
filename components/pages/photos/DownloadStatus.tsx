import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { Text } from '@/components/common/Text';
import { useFileUri } from '@/components/common/useFileUri';
import { useHasElapsed } from '@/components/common/useHasElapsed';
import { COLORS, SPACING } from '@/constants/theme';
import { getImageFile } from '@/domain/photos';
import type { Photo } from '@/types/records';

/** A file that is on the device resolves within this time, and needs no indicator. */
export const LOADING_INDICATOR_DELAY_MS = 600;

/** Covers a large `PhotoImage` until its thumbnail is on the device. */
export function DownloadStatus({ photo }: { photo: Photo }): ReactElement | null {
  const { t } = useTranslation();
  const { status } = useFileUri(getImageFile(photo.projectId, photo.thumbnailKey));
  if (status === 'ready') return null;
  if (status === 'loading') return <DelayedSpinner />;
  return (
    <Text variant="caption" color="secondaryText" style={styles.label}>
      {t('photos.unavailable')}
    </Text>
  );
}

function DelayedSpinner(): ReactElement | null {
  if (!useHasElapsed(LOADING_INDICATOR_DELAY_MS)) return null;
  return <ActivityIndicator color={COLORS.secondaryText} style={StyleSheet.absoluteFill} />;
}

const styles = StyleSheet.create({
  // Below the icon that `PhotoImage` centres.
  label: {
    position: 'absolute',
    top: '50%',
    width: '100%',
    padding: SPACING.lg,
    textAlign: 'center',
  },
});
