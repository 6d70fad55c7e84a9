import type { ReactElement } from 'react';

import { ProjectFrame } from '@/components/pages/projects/ProjectFrame';
import type { StackScreenProps } from '@/types/navigation';

import { ProjectTabs } from '../navigation/ProjectTabs';

export function ProjectHomeScreen({ route }: StackScreenProps<'ProjectHome'>): ReactElement {
  const { projectId } = route.params;
  return (
    <ProjectFrame projectId={projectId}>
      <ProjectTabs projectId={projectId} />
    </ProjectFrame>
  );
}
