import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { RETENTION_DAY_COUNT } from '@/domain/projectDeletion';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectPendingDeletionCount } from '@/services/redux/projectSelectors';
import { returnToSignIn } from '@/services/redux/thunks/session';

import { DeletedProjectCard, DeletedProjectCardSkeleton } from './DeletedProjectCard';
import { useDeletedProjects } from './useDeletedProjects';

export function DeletedProjectsPage(): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen header={<Header title={t('projects.deleted.title')} />}>
      <DeletedProjectList />
    </Screen>
  );
}

function DeletedProjectList(): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [state, reloadProjects] = useDeletedProjects();
  const pendingDeletionCount = useAppSelector(selectPendingDeletionCount);
  const retryButton = (
    <Button label={t('common.retry')} icon="arrowSync" onPress={reloadProjects} />
  );

  if (state.status === 'loading') {
    return (
      <ScrollContent>
        <DeletedProjectCardSkeleton />
      </ScrollContent>
    );
  }
  if (state.status === 'offline') {
    return (
      <EmptyState
        illustration="cloud"
        title={t('projects.deleted.offline.title')}
        message={t('projects.deleted.offline.message')}
      >
        {retryButton}
      </EmptyState>
    );
  }
  if (state.status === 'unauthorized') {
    return (
      <EmptyState
        illustration="cloud"
        title={t('projects.deleted.failed')}
        message={t('common.errors.unauthorized')}
      >
        <Button label={t('sync.signIn')} onPress={() => dispatch(returnToSignIn())} />
      </EmptyState>
    );
  }
  if (state.status === 'failed') {
    return (
      <EmptyState
        illustration="cloud"
        title={t('projects.deleted.failed')}
        message={t(state.messageKey)}
      >
        {retryButton}
      </EmptyState>
    );
  }
  if (state.projects.length === 0 && pendingDeletionCount === 0) {
    return (
      <EmptyState
        illustration="building"
        title={t('projects.deleted.empty.title')}
        message={t('projects.deleted.empty.message', { dayCount: RETENTION_DAY_COUNT })}
      />
    );
  }
  return (
    <ScrollContent>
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
      {state.projects.map((project) => (
        <DeletedProjectCard key={project.id} project={project} />
      ))}
    </ScrollContent>
  );
}
