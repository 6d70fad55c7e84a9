import type { PropsWithChildren, ReactElement } from 'react';

import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScreenTapGuard } from '@/components/layout/ScreenTapGuard';
import { SyncButton } from '@/components/layout/SyncBadge';
import { SyncBanner } from '@/components/layout/SyncBanner';
import { useProjectTables } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

import { MissingProjectScreen } from './MissingProjectScreen';
import { ProjectMenuButton } from './ProjectMenuButton';

/** The header and sync state above a project's tabs. */
export function ProjectFrame({
  projectId,
  children,
}: PropsWithChildren<ProjectParams>): ReactElement {
  const project = useProjectTables(projectId).project[projectId];
  if (!project) return <MissingProjectScreen />;

  const header = (
    <Header title={project.name} subtitle={project.addressLine}>
      <SyncButton projectId={projectId} />
      <ProjectMenuButton project={project} />
    </Header>
  );
  return (
    <Screen header={header} hasBottomInset={false}>
      <SyncBanner projectId={projectId} />
      {children}
      <ScreenTapGuard />
    </Screen>
  );
}
