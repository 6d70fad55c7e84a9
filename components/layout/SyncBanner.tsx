import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { SPACING } from '@/constants/theme';
import { useSyncState } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

/** Says that the device is offline, or that the server refused changes. */
export function SyncBanner({ projectId }: ProjectParams): ReactElement | null {
  const { t } = useTranslation();
  const { connectionStatus, pendingCount, failedCount } = useSyncState(projectId);
  if (failedCount === 0 && connectionStatus !== 'offline') return null;

  const offlineMessage =
    pendingCount > 0
      ? t('common.sync.pendingBanner', { count: pendingCount })
      : t('common.sync.offlineBanner');
  return (
    <View style={styles.container}>
      {failedCount > 0 ? (
        <Banner
          tone="error"
          icon="cloudError"
          message={t('common.sync.failedBanner', { count: failedCount })}
        />
      ) : (
        <Banner tone="warning" icon="cloudOff" message={offlineMessage} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  container: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
});
