import type { ReactElement } from 'react';

import { ProjectFormPage } from '@/components/pages/projects/ProjectFormPage';
import type { StackScreenProps } from '@/types/navigation';

export function ProjectFormScreen({ route }: StackScreenProps<'ProjectForm'>): ReactElement {
  return <ProjectFormPage {...route.params} />;
}
