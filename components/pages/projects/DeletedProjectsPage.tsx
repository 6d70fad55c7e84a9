import type { ParseKeys } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { ListSkeleton } from '@/components/common/Skeleton';
import { useServerData } from '@/components/common/useServerData';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { RETENTION_DAY_COUNT } from '@/domain/projectDeletion';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectPendingDeletionCount } from '@/services/redux/projectSelectors';
import { listDeletedProjects } from '@/services/redux/thunks/projects';
import { returnToSignIn } from '@/services/redux/thunks/session';

import { DeletedProjectCard } from './DeletedProjectCard';

export function DeletedProjectsPage(): ReactElement {
  const { t } = useTranslation();
  const pendingDeletionCount = useAppSelector(selectPendingDeletionCount);
  return (
    <Screen header={<Header title={t('projects.deleted.title')} />} hasBottomInset={false}>
      {/* The key reloads the list once a queued deletion is sent. */}
      <DeletedProjectList key={pendingDeletionCount} pendingDeletionCount={pendingDeletionCount} />
    </Screen>
  );
}

function LoadFailure({
  errorKey,
  onRetry,
}: {
  errorKey: ParseKeys;
  onRetry(): void;
}): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const isOffline = errorKey === 'common.errors.network';
  return (
    <EmptyState
      illustration="cloud"
      title={t(isOffline ? 'projects.deleted.offline.title' : 'projects.deleted.failed')}
      message={t(isOffline ? 'projects.deleted.offline.message' : errorKey)}
    >
      {errorKey === 'common.errors.unauthorized' ? (
        <Button label={t('sync.signIn')} onPress={() => dispatch(returnToSignIn())} />
      ) : (
        <Button label={t('common.retry')} icon="arrowSync" onPress={onRetry} />
      )}
    </EmptyState>
  );
}

function DeletedProjectList({
  pendingDeletionCount,
}: {
  pendingDeletionCount: number;
}): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const {
    data: projects,
    errorKey,
    reloadData,
  } = useServerData(() => dispatch(listDeletedProjects()));

  if (errorKey) return <LoadFailure errorKey={errorKey} onRetry={reloadData} />;
  if (!projects) {
    return (
      <ScrollContent>
        <ListSkeleton rowCount={2} />
      </ScrollContent>
    );
  }
  if (projects.length === 0 && pendingDeletionCount === 0) {
    return (
      <EmptyState
        illustration="building"
        title={t('projects.deleted.empty.title')}
        message={t('projects.deleted.empty.message', { dayCount: RETENTION_DAY_COUNT })}
      />
    );
  }
  return (
    <ScrollContent hasBottomInset>
      <Banner
        tone="primary"
        icon="info"
        message={t('projects.deleted.retention', { dayCount: RETENTION_DAY_COUNT })}
      />
      {pendingDeletionCount > 0 && (
        <Banner
          tone="warning"
          icon="cloudUpload"
          message={t('projects.deleted.pending', { count: pendingDeletionCount })}
        />
      )}
      {projects.map((project) => (
        <DeletedProjectCard key={project.id} project={project} />
      ))}
    </ScrollContent>
  );
}
