import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ListRow } from '@/components/common/ListRow';
import { ProgressBar } from '@/components/common/ProgressBar';
import { SPACING } from '@/constants/theme';
import { countPendingEntries } from '@/domain/queue';
import type { ProjectSyncState, UploadProgress } from '@/types/sync';

import {
  describeLastSync,
  describeOfflineReadiness,
  describePendingEntries,
} from './stateDescriptions';

/** The last sync, what is waiting, and the readiness for offline use. */
export function SyncStatusRows({ state }: { state: ProjectSyncState }): ReactElement {
  const { t } = useTranslation();
  const { uploadProgress, isReadyOffline } = state;

  return (
    <View>
      <ListRow
        icon="clock"
        title={t('sync.lastSync.title')}
        subtitle={describeLastSync(state.lastSyncedAt, t)}
      />
      <ListRow
        icon="cloudUpload"
        tone={countPendingEntries(state) > 0 ? 'warning' : 'primary'}
        title={t('sync.pending.title')}
        subtitle={describePendingEntries(state, t)}
      />
      {uploadProgress && <UploadProgressBar {...uploadProgress} />}
      <ListRow
        icon={isReadyOffline ? 'phoneCheck' : 'cloudDownload'}
        tone={isReadyOffline ? 'success' : 'warning'}
        title={t('sync.offlineUse.title')}
        subtitle={describeOfflineReadiness(state, t)}
      />
    </View>
  );
}

function UploadProgressBar({ completedCount, totalCount, fraction }: UploadProgress): ReactElement {
  const { t } = useTranslation();
  const fileNumber = Math.min(completedCount + 1, totalCount);
  return (
    <ProgressBar
      label={t('sync.pending.progress', { fileNumber, fileCount: totalCount })}
      fraction={fraction}
      style={styles.progress}
    />
  );
}

const styles = StyleSheet.create({
  // Aligned with the texts of the rows.
  progress: { marginLeft: 48, marginBottom: SPACING.md },
});
