import type { ReactElement } from 'react';

import { Text } from '@/components/common/Text';
import type { Project } from '@/types/records';

export function ProjectTitles({
  project,
}: {
  project: Pick<Project, 'name' | 'addressLine'>;
}): ReactElement {
  return (
    <>
      <Text variant="heading" numberOfLines={2}>
        {project.name}
      </Text>
      {project.addressLine ? (
        <Text color="secondaryText" numberOfLines={2}>
          {project.addressLine}
        </Text>
      ) : null}
    </>
  );
}
