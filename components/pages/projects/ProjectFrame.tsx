import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/common/IconButton';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { SyncButton } from '@/components/layout/SyncBadge';
import { SyncBanner } from '@/components/layout/SyncBanner';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useProjectTables } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

/** The header and sync state above a project's tabs. */
export function ProjectFrame({
  projectId,
  children,
}: PropsWithChildren<ProjectParams>): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const project = useProjectTables(projectId).project[projectId];
  if (!project) return <MissingRecordScreen />;

  const header = (
    <Header title={project.name} subtitle={project.addressLine}>
      <SyncButton projectId={projectId} />
      <IconButton
        icon="edit"
        label={t('projects.edit')}
        onPress={() => navigation.navigate('ProjectForm', { projectId })}
      />
    </Header>
  );
  return (
    <Screen header={header} hasBottomInset={false}>
      <SyncBanner projectId={projectId} />
      {children}
    </Screen>
  );
}
