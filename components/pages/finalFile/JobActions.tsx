import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { LinkButton } from '@/components/common/LinkButton';
import { ProgressBar } from '@/components/common/ProgressBar';
import { Text } from '@/components/common/Text';
import { useServerRequest } from '@/components/common/useServerRequest';
import { SPACING } from '@/constants/theme';
import { type ExportJob, getExportScopeLabel } from '@/domain/finalFile';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { createExportLink } from '@/services/redux/thunks/exports';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { formatFileSize } from './formatFileSize';
import type { FileDownload } from './useFileDownload';

interface JobActionsProps {
  projectId: string;
  job: ExportJob;
  download: FileDownload;
}

/** Shares a completed job as a link or as a file. */
export function JobActions({ projectId, job, download }: JobActionsProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { sharing } = useAdapters();
  const tables = useProjectTables(projectId);
  const { sendRequest, isSending, errorKey } = useServerRequest();
  const [linkExpiry, setLinkExpiry] = useState<string | null>(null);
  const totalByteCount = job.byteCount ?? 0;

  async function shareLink(): Promise<void> {
    const { url, expiresAt } = await dispatch(createExportLink(job.id));
    setLinkExpiry(expiresAt);
    const message = t('finalFile.link.message', {
      lng: job.language,
      subject: joinParts([
        tables.project[projectId]?.name,
        getExportScopeLabel(tables, job, job.language),
      ]),
      date: formatDate(expiresAt),
    });
    await sharing.shareText(`${message}\n${url}`);
  }

  if (download.jobId === job.id) {
    return (
      <>
        <ProgressBar
          label={t('finalFile.download.progress', {
            downloadedSize: formatFileSize(download.byteCount),
            totalSize: formatFileSize(totalByteCount),
          })}
          fraction={download.byteCount / Math.max(1, totalByteCount)}
        />
        <View style={styles.row}>
          <Text variant="caption" color="secondaryText" style={styles.hint}>
            {t('finalFile.download.hint')}
          </Text>
          <LinkButton label={t('common.cancel')} onPress={download.abortDownload} />
        </View>
      </>
    );
  }

  return (
    <>
      {errorKey && <Banner tone="error" icon="error" message={t(errorKey)} />}
      {linkExpiry && !errorKey && (
        <Banner
          tone="primary"
          icon="link"
          message={t('finalFile.link.created', { date: formatDate(linkExpiry) })}
        />
      )}
      <Button
        label={t('finalFile.link.share')}
        icon="link"
        isLoading={isSending}
        onPress={() => sendRequest(shareLink)}
      />
      <Button
        label={t('finalFile.download.share')}
        icon="share"
        variant="secondary"
        isDisabled={isSending || download.jobId !== null}
        onPress={() => sendRequest(() => download.shareFile(job))}
      />
      <Text variant="caption" color="secondaryText" style={styles.expiry}>
        {t('finalFile.job.expiry', { date: formatDate(job.expiresAt) })}
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md },
  hint: { flex: 1 },
  expiry: { textAlign: 'center' },
});
