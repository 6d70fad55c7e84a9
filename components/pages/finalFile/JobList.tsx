import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { isConfirmed } from '@/domain/changes';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';

import { JobCard } from './JobCard';
import type { FinalFiles } from './useFinalFiles';

interface JobListProps {
  projectId: string;
  finalFiles: FinalFiles;
}

export function JobList({ projectId, finalFiles }: JobListProps): ReactElement {
  const { jobs, loadErrorKey, reloadJobs } = finalFiles;
  const { t } = useTranslation();
  const project = useProjectTables(projectId).project[projectId];
  const isOffline = useAppSelector(({ sync }) => sync.connectionStatus === 'offline');
  // The footer reports a lost connection, and the server has no job for a project that it lacks.
  const isErrorVisible = !isOffline && project && isConfirmed(project);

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
      {jobs?.map((job) => (
        <JobCard key={job.id} projectId={projectId} job={job} finalFiles={finalFiles} />
      ))}
    </>
  );
}
