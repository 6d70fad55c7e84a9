import { buildCreation } from '@/domain/changes';

import { addBuilding } from './addBuilding';
import { DEMO_PROJECT } from './building';
import { DEMO_CONTRACTORS } from './contractors';
import { drawBuildingPicture } from './pictures/buildingPicture';
import { LOGO_SIZE, LOGO_SVG } from './pictures/logo';
import { PICTURE_SIZE } from './pictures/svg';
import type { ProjectBuilder } from './projectBuilder';

/** Adds the demo project with its contractors and its building, but without defects. */
export async function addProject(
  builder: ProjectBuilder,
  clientName = DEMO_PROJECT.clientName,
): Promise<void> {
  const { projectId } = builder;
  builder.addChange(
    buildCreation('project', projectId, {
      ...DEMO_PROJECT,
      clientName,
      reportLanguages: ['fr', 'de', 'it'],
      photoKey: builder.addPicture(drawBuildingPicture(), PICTURE_SIZE),
      logoKey: builder.addPicture(LOGO_SVG, LOGO_SIZE),
      createdAt: new Date().toISOString(),
    }),
  );
  for (const contractor of Object.values(DEMO_CONTRACTORS)) {
    builder.addChange(buildCreation('contractor', projectId, contractor));
  }
  await addBuilding(builder);
}
