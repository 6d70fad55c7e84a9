import { buildCreation, buildDeletion, buildUpdate } from '@/domain/changes';
import { ApiClient } from '@/services/api/apiClient';

import { addBuilding } from './addBuilding';
import { addDefects } from './addDefects';
import { DEMO_PROJECT } from './building';
import { DEMO_CONTRACTORS } from './contractors';
import { addReinspectionResults, reportFixes } from './fixes';
import { drawBuildingPicture } from './pictures/buildingPicture';
import { LOGO_SIZE, LOGO_SVG } from './pictures/logo';
import { PICTURE_SIZE } from './pictures/svg';
import { ProjectWriter, pullRecords, type RasterizeSvg } from './projectWriter';

// The project has this name until its last change, so an interrupted run is recognisable.
const INCOMPLETE_PROJECT_NAME = `${DEMO_PROJECT.name} (incomplet)`;

interface SeedOptions {
  apiUrl: string;
  token: string;
  rasterizeSvg: RasterizeSvg;
}

async function createDemoProject(writer: ProjectWriter, apiUrl: string): Promise<void> {
  const { projectId } = writer;
  writer.addChange(
    buildCreation('project', projectId, {
      ...DEMO_PROJECT,
      name: INCOMPLETE_PROJECT_NAME,
      reportLanguages: ['fr', 'de', 'it'],
      photoKey: writer.addFile(
        'jpg',
        await writer.rasterizeSvg(drawBuildingPicture(), PICTURE_SIZE),
      ),
      logoKey: writer.addFile('jpg', await writer.rasterizeSvg(LOGO_SVG, LOGO_SIZE)),
      createdAt: new Date().toISOString(),
    }),
  );
  for (const contractor of Object.values(DEMO_CONTRACTORS)) {
    writer.addChange(buildCreation('contractor', projectId, contractor));
  }
  await addBuilding(writer);
  await addDefects(writer);
  await writer.flush();

  await reportFixes(writer, apiUrl);
  await writer.flush();

  addReinspectionResults(writer);
  writer.addChange(
    buildUpdate('project', writer.getRecord('project', projectId), { name: DEMO_PROJECT.name }),
  );
  await writer.flush();
}

/** Creates the demo project in the account of `token`, unless the account already has it. */
export async function seedDemoProject({ apiUrl, token, rasterizeSvg }: SeedOptions): Promise<void> {
  const api = new ApiClient({ apiUrl, getToken: () => token });
  const projects = (await pullRecords(api)).flatMap(({ entity, record }) =>
    entity === 'project' ? record : [],
  );
  if (projects.some(({ name }) => name === DEMO_PROJECT.name)) return;

  const incompleteProject = projects.find(({ name }) => name === INCOMPLETE_PROJECT_NAME);
  if (incompleteProject) await api.pushChanges([buildDeletion('project', incompleteProject)]);
  await createDemoProject(new ProjectWriter(api, rasterizeSvg), apiUrl);
}
