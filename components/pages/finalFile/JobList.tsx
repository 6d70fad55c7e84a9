import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { LinkButton } from '@/components/common/LinkButton';
import { isConfirmed } from '@/domain/changes';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';

import { JobCard } from './JobCard';
import { useFileDownload } from './useFileDownload';
import type { FinalFiles } from './useFinalFiles';

interface JobListProps {
  projectId: string;
  finalFiles: FinalFiles;
}

/** Earlier jobs are collapsed, since a building can have one for each apartment. */
export function JobList({ projectId, finalFiles }: JobListProps): ReactElement {
  const { loadErrorKey, reloadJobs } = finalFiles;
  const { t } = useTranslation();
  const download = useFileDownload();
  const [isExpanded, setIsExpanded] = useState(false);
  const project = useProjectTables(projectId).project[projectId];
  const isOffline = useAppSelector(({ sync }) => sync.connectionStatus === 'offline');
  // The footer reports a lost connection, and the server has no job for a project that it lacks.
  const isErrorVisible = !isOffline && project && isConfirmed(project);

  const jobs = finalFiles.jobs ?? [];
  const visibleJobs = jobs.filter(
    (job, index) =>
      isExpanded || index === 0 || job.status !== 'completed' || job.id === download.jobId,
  );
  const hiddenCount = jobs.length - visibleJobs.length;

  return (
    <>
      {loadErrorKey && isErrorVisible && (
        <Banner
          tone="error"
          icon="error"
          message={`${t('finalFile.job.loadFailed')} ${t(loadErrorKey)}`}
          action={{ label: t('common.retry'), onPress: reloadJobs }}
        />
      )}
      {visibleJobs.map((job) => (
        <JobCard
          key={job.id}
          projectId={projectId}
          job={job}
          finalFiles={finalFiles}
          download={download}
        />
      ))}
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
