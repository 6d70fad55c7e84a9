import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Card } from '@/components/common/Card';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { IconButton } from '@/components/common/IconButton';
import { ListRow } from '@/components/common/ListRow';
import { ProgressBar } from '@/components/common/ProgressBar';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { SPACING } from '@/constants/theme';
import { type ExportJob, getExportScopeLabel, isUnfinished } from '@/domain/finalFile';
import { useProjectTables } from '@/services/redux/hooks';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { formatFileSize } from './formatFileSize';
import { JobActions } from './JobActions';
import type { FileDownload } from './useFileDownload';
import type { FinalFiles } from './useFinalFiles';

const TONES_BY_STATUS = {
  queued: 'primary',
  running: 'primary',
  completed: 'success',
  failed: 'error',
} as const;

interface JobCardProps {
  projectId: string;
  job: ExportJob;
  finalFiles: FinalFiles;
  download: FileDownload;
}

export function JobCard({ projectId, job, finalFiles, download }: JobCardProps): ReactElement {
  const { status, byteCount, missingFileCount, createdAt } = job;
  const { t } = useTranslation();
  const [deletionSheet, openDeletionSheet] = useSheet();
  const [deleteJob] = useAsyncAction(() => {
    if (download.jobId === job.id) download.abortDownload();
    return finalFiles.deleteJob(job);
  });
  const title = getExportScopeLabel(useProjectTables(projectId), job, useLanguage());
  const removal = isUnfinished(job) ? 'cancellation' : 'deletion';

  return (
    <Card style={styles.card}>
      <ListRow
        icon="folderZip"
        tone={TONES_BY_STATUS[status]}
        title={title}
        subtitle={joinParts([
          `${formatDate(createdAt)} ${formatTime(createdAt)}`,
          job.language.toUpperCase(),
          byteCount !== null && formatFileSize(byteCount),
        ])}
        trailing={
          <View style={styles.removalButton}>
            <IconButton
              icon={removal === 'cancellation' ? 'close' : 'delete'}
              color="secondaryText"
              label={t(`finalFile.${removal}.confirm`)}
              onPress={status === 'failed' ? deleteJob : openDeletionSheet}
            />
          </View>
        }
      />
      {isUnfinished(job) && <JobProgress job={job} />}
      {status === 'failed' && (
        <Banner
          tone="error"
          icon="error"
          message={t('finalFile.job.failed')}
          action={{ label: t('common.retry'), onPress: () => finalFiles.createJob(job, job) }}
        />
      )}
      {status === 'completed' && missingFileCount > 0 && (
        <Banner
          tone="warning"
          icon="imageOff"
          message={t('finalFile.job.missingFiles', { count: missingFileCount })}
        />
      )}
      {status === 'completed' && <JobActions projectId={projectId} job={job} download={download} />}
      <ConfirmationSheet
        {...deletionSheet}
        title={t(`finalFile.${removal}.title`)}
        subtitle={title}
        message={t(`finalFile.${removal}.message`)}
        confirmLabel={t(`finalFile.${removal}.confirm`)}
        cancelLabel={t(`finalFile.${removal}.cancel`)}
        isDestructive
        onConfirm={deleteJob}
      />
    </Card>
  );
}

function JobProgress({ job }: { job: ExportJob }): ReactElement {
  const { processedFileCount, totalFileCount } = job;
  const { t } = useTranslation();
  return (
    <>
      <ProgressBar
        label={
          totalFileCount > 0
            ? t('finalFile.job.progress', { processedFileCount, totalFileCount })
            : t('finalFile.job.queued')
        }
        fraction={processedFileCount / Math.max(1, totalFileCount)}
      />
      <Text variant="caption" color="secondaryText">
        {t('finalFile.job.backgroundHint')}
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACING.sm, paddingTop: SPACING.xs },
  removalButton: { marginHorizontal: -SPACING.sm },
});
