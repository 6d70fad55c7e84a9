import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { LinkButton } from '@/components/common/LinkButton';
import { SectionHeader } from '@/components/common/SectionHeader';
import { isConfirmed } from '@/domain/changes';
import type { ExportJob } from '@/domain/finalFile';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';

import { JobCard } from './JobCard';
import type { FileDownload } from './useFileDownload';
import type { FinalFiles } from './useFinalFiles';

interface JobListProps {
  projectId: string;
  scopeUnitId: string | null;
  finalFiles: FinalFiles;
  download: FileDownload;
}

/** Shows the latest job of the scope. The others are collapsed, so that none is shared by mistake. */
export function JobList({
  projectId,
  scopeUnitId,
  finalFiles,
  download,
}: JobListProps): ReactElement {
  const { loadErrorKey, reloadJobs } = finalFiles;
  const { t } = useTranslation();
  const [isExpanded, setIsExpanded] = useState(false);
  const project = useProjectTables(projectId).project[projectId];
  const isOffline = useAppSelector(({ sync }) => sync.connectionStatus === 'offline');
  // The footer reports a lost connection, and the server has no job for a project that it lacks.
  const isErrorVisible = !isOffline && project && isConfirmed(project);

  const jobs = finalFiles.jobs ?? [];
  const latestJob = jobs.find((job) => job.scopeUnitId === scopeUnitId);
  const otherJobs = jobs.filter((job) => job !== latestJob);
  const visibleOtherJobs = otherJobs.filter(
    ({ id, status }) => isExpanded || status !== 'completed' || id === download.jobId,
  );
  const hiddenCount = otherJobs.length - visibleOtherJobs.length;

  function renderJob(job: ExportJob): ReactElement {
    return (
      <JobCard
        key={job.id}
        projectId={projectId}
        job={job}
        finalFiles={finalFiles}
        download={download}
      />
    );
  }

  return (
    <>
      {loadErrorKey && isErrorVisible && (
        <Banner
          tone="error"
          icon="error"
          title={t('finalFile.job.loadFailed')}
          message={t(loadErrorKey)}
        >
          <LinkButton color="error" label={t('common.retry')} onPress={reloadJobs} />
        </Banner>
      )}
      {latestJob && renderJob(latestJob)}
      {visibleOtherJobs.length > 0 && <SectionHeader title={t('finalFile.job.others')} />}
      {visibleOtherJobs.map(renderJob)}
      {hiddenCount > 0 && (
        <LinkButton
          icon="chevronDown"
          label={t('finalFile.job.showOthers', { count: hiddenCount })}
          onPress={() => setIsExpanded(true)}
        />
      )}
    </>
  );
}
