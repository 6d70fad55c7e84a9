import { buildCreation, buildDeletion, buildUpdate } from '@/domain/changes';
import { ApiClient } from '@/services/api/apiClient';

import { addBuilding } from './addBuilding';
import { addDefects } from './addDefects';
import { DEMO_PROJECT } from './building';
import { DEMO_CONTRACTORS } from './contractors';
import { addDisputeReplies, reportDisputes } from './disputes';
import { addReinspectionResults, reportFixes } from './fixes';
import { revokeLink, sendNotices } from './links';
import { drawBuildingPicture } from './pictures/buildingPicture';
import { LOGO_SIZE, LOGO_SVG } from './pictures/logo';
import { PICTURE_SIZE } from './pictures/svg';
import { ProjectWriter, pullRecords, type RasterizeSvg } from './projectWriter';

// Set until the last change, so an interrupted run is recognisable. No mail shows this field.
const INCOMPLETE_CLIENT_NAME = '(démo incomplète)';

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
      clientName: INCOMPLETE_CLIENT_NAME,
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

  await sendNotices(writer);
  // The bell lists the newest first, so the events that await the inspector come last.
  await reportFixes(writer, apiUrl, ['compliant', 'noncompliant']);
  await reportDisputes(writer, apiUrl);
  await reportFixes(writer, apiUrl, ['fix_reported']);
  await revokeLink(writer);
  await writer.flush();

  addReinspectionResults(writer);
  addDisputeReplies(writer);
  writer.addChange(
    buildUpdate('project', writer.getRecord('project', projectId), {
      clientName: DEMO_PROJECT.clientName,
    }),
  );
  await writer.flush();
}

/** Creates the demo project in the account of `token`, unless the account already has it. */
export async function seedDemoProject({ apiUrl, token, rasterizeSvg }: SeedOptions): Promise<void> {
  const api = new ApiClient({ apiUrl, getToken: () => token });
  const projects = (await pullRecords(api)).flatMap(({ entity, record }) =>
    entity === 'project' ? record : [],
  );
  const project = projects.find(({ name }) => name === DEMO_PROJECT.name);
  if (project && project.clientName !== INCOMPLETE_CLIENT_NAME) return;

  if (project) await api.pushChanges([buildDeletion('project', project)]);
  await createDemoProject(new ProjectWriter(api, rasterizeSvg), apiUrl);
}
