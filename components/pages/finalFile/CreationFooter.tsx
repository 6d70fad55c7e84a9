import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { ProgressBar } from '@/components/common/ProgressBar';
import { ConnectionBanner } from '@/components/pages/contractors/link/ConnectionBanner';
import { SPACING } from '@/constants/theme';
import { type ExportOptions, isUnfinished } from '@/domain/finalFile';
import { useSyncState } from '@/services/redux/hooks';

import type { FinalFiles } from './useFinalFiles';

interface CreationFooterProps {
  projectId: string;
  options: ExportOptions;
  finalFiles: FinalFiles;
}

export function CreationFooter({
  projectId,
  options,
  finalFiles,
}: CreationFooterProps): ReactElement {
  const { jobs, isCreating, creationErrorKey, skipUploads } = finalFiles;
  const { t } = useTranslation();
  const { pendingFileCount, uploadProgress } = useSyncState(projectId);

  if (skipUploads) {
    return (
      <View style={styles.footer}>
        <ProgressBar
          label={t('finalFile.creation.uploading', { count: pendingFileCount })}
          fraction={uploadProgress?.fraction ?? 0}
        />
        <Button
          label={t('finalFile.creation.skipUploads')}
          variant="secondary"
          onPress={skipUploads}
        />
      </View>
    );
  }

  const matchingJobs = (jobs ?? []).filter(
    ({ scopeUnitId, language }) =>
      scopeUnitId === options.scopeUnitId && language === options.language,
  );
  const isAlreadyBuilt = matchingJobs.some(({ status }) => status === 'completed');
  return (
    <View style={styles.footer}>
      <ConnectionBanner errorKey={creationErrorKey} errorTitle={t('finalFile.creation.failed')} />
      <Button
        label={t(isAlreadyBuilt ? 'finalFile.creation.repeat' : 'finalFile.creation.submit')}
        icon="folderZip"
        variant={isAlreadyBuilt ? 'secondary' : 'primary'}
        isDisabled={matchingJobs.some(isUnfinished)}
        isLoading={isCreating}
        onPress={() => finalFiles.createJob(options)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { flex: 1, gap: SPACING.md },
});
