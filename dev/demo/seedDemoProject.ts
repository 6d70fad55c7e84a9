import { buildDeletion, buildUpdate } from '@/domain/changes';
import { ApiClient } from '@/services/api/apiClient';

import { addDefect } from './addDefect';
import type { Author } from './addDraft';
import { addProject } from './addProject';
import { DEMO_PROJECT } from './building';
import { DEMO_DEFECTS } from './defects';
import { addDisputeReplies, reportDisputes } from './disputes';
import { addReinspectionResults, reportFixes } from './fixes';
import { revokeLink, sendNotices } from './links';
import type { RasterizeSvg } from './projectBuilder';
import { ProjectWriter, pullRecords } from './projectWriter';
import { addHandoverDraft, addSignedHandover } from './reports';
import type { ReportDevice } from './signDraft';

// Set until the last change, so an interrupted run is recognisable. No mail shows this field.
const INCOMPLETE_CLIENT_NAME = '(démo incomplète)';

interface SeedOptions {
  apiUrl: string;
  token: string;
  /** The account of `token`. */
  user: Author;
  rasterizeSvg: RasterizeSvg;
  device: ReportDevice;
}

export async function createDemoProject(
  writer: ProjectWriter,
  { apiUrl, user, device }: Pick<SeedOptions, 'apiUrl' | 'user' | 'device'>,
): Promise<void> {
  const { projectId } = writer;
  await addProject(writer, INCOMPLETE_CLIENT_NAME);
  DEMO_DEFECTS.forEach((defect, index) => addDefect(writer, defect, index));
  await writer.flush();

  await addSignedHandover(writer, user, device);
  await sendNotices(writer);
  // The bell lists the newest first, so the events that await the inspector come last.
  await reportFixes(writer, apiUrl, ['compliant', 'noncompliant']);
  await reportDisputes(writer, apiUrl);
  await reportFixes(writer, apiUrl, ['fix_reported']);
  await revokeLink(writer);
  await writer.flush();

  addReinspectionResults(writer);
  addDisputeReplies(writer);
  addHandoverDraft(writer, user);
  writer.addChange(
    buildUpdate('project', writer.getRecord('project', projectId), {
      clientName: DEMO_PROJECT.clientName,
    }),
  );
  await writer.flush();
}

/** Creates the demo project in the account of `token`, unless the account already has it. */
export async function seedDemoProject(options: SeedOptions): Promise<void> {
  const { apiUrl, token, rasterizeSvg } = options;
  const api = new ApiClient({ apiUrl, getToken: () => token });
  const projects = (await pullRecords(api)).flatMap(({ entity, record }) =>
    entity === 'project' ? record : [],
  );
  const project = projects.find(({ name }) => name === DEMO_PROJECT.name);
  if (project && project.clientName !== INCOMPLETE_CLIENT_NAME) return;

  if (project) await api.pushChanges([buildDeletion('project', project)]);
  await createDemoProject(new ProjectWriter(api, rasterizeSvg), options);
}
