import type { DefectDetails } from '@/domain/defectDetails';
import { createHttpClient } from '@/services/api/httpClient';
import { createId } from '@/utils/ids';

import { DEMO_CONTRACTORS, getContractorId } from './contractors';
import type { ProjectWriter } from './projectWriter';

const { electrician, joiner, painter, plumber, tiler } = DEMO_CONTRACTORS;

/** The defects of the other contractors show as not sent. */
const MAILED_CONTRACTORS = [electrician, painter, plumber, tiler];
const REVOKED_CONTRACTOR = joiner;
/** Never opens its link, so the inspector closes its defects without a reported fix. */
export const INACTIVE_CONTRACTOR = plumber;

export async function sendNotices({ api, projectId, tables }: ProjectWriter): Promise<void> {
  const notices = MAILED_CONTRACTORS.map((contractor) => ({
    id: createId(),
    contractorId: getContractorId(tables, contractor),
  }));
  const [skipped] = (await api.sendDefectNotices(projectId, { notices })).skipped;
  if (skipped) throw new Error(`Notice skipped with reason "${skipped.reason}"`);
}

export async function revokeLink({ api, tables }: ProjectWriter): Promise<void> {
  await api.changeContractorLink(getContractorId(tables, REVOKED_CONTRACTOR), 'revoke');
}

/** Follows the redirect to the contractor's page, which marks the link as opened. */
export async function postContractorForm(
  apiUrl: string,
  { contractor, defect }: DefectDetails,
  formName: 'fix' | 'dispute',
  fields: { note: string; photo?: Blob },
): Promise<void> {
  const form = new FormData();
  form.append('defectId', defect.id);
  for (const [name, value] of Object.entries(fields)) form.append(name, value);
  await createHttpClient({ apiUrl }).postForm(`/c/${contractor?.linkToken}/${formName}`, form);
}
