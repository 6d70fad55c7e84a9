import type { PropsWithChildren, ReactElement } from 'react';

import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScreenTapGuard } from '@/components/layout/ScreenTapGuard';
import { BellButton } from '@/components/pages/notifications/BellButton';
import { SyncBanner } from '@/components/pages/sync/SyncBanner';
import { SyncButton } from '@/components/pages/sync/SyncButton';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import { selectUnreadCount } from '@/services/redux/inboxSelectors';
import type { ProjectParams } from '@/types/navigation';

import { MissingProjectScreen } from './MissingProjectScreen';
import { ProjectMenuButton } from './ProjectMenuButton';

/** The header and sync state above a project's tabs. */
export function ProjectFrame({
  projectId,
  children,
}: PropsWithChildren<ProjectParams>): ReactElement {
  const project = useProjectTables(projectId).project[projectId];
  const hasUnreadEvents = useAppSelector((state) => selectUnreadCount(state) > 0);
  if (!project) return <MissingProjectScreen />;

  const header = (
    <Header title={project.name} subtitle={project.addressLine}>
      {/* A bell without a count would only shorten the project's name. */}
      {hasUnreadEvents && <BellButton />}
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
