import axios, { HttpStatusCode } from 'axios';

import { isConfirmed } from '@/domain/changes';
import { isAwaitingFix } from '@/domain/defects';
import { findRecord } from '@/domain/projectTables';

import { pickRecord, type ProjectContext } from './context';

interface LinkedDefect {
  defectId: string;
  linkToken: string;
}

/** Picks a defect that awaits its contractor, as far as the device knows. */
export function pickLinkedDefect(context: ProjectContext): LinkedDefect | undefined {
  const { tables } = context;
  const defects = Object.values(tables.defect).filter(isConfirmed).filter(isAwaitingFix);
  const defect = pickRecord(context, defects);
  const linkToken = findRecord(tables.contractor, defect?.contractorId)?.linkToken;
  return defect && linkToken ? { defectId: defect.id, linkToken } : undefined;
}

/** Resolves to whether the page accepted the form, since the device's view may be stale. */
export async function postContractorForm(
  { server, trafficLog }: ProjectContext,
  action: 'fix' | 'dispute',
  { defectId, linkToken }: LinkedDefect,
  fields: Record<string, string | Blob>,
): Promise<boolean> {
  const form = new FormData();
  for (const [name, value] of Object.entries({ ...fields, defectId })) form.append(name, value);
  const { status } = await axios.postForm(`${server.apiUrl}/c/${linkToken}/${action}`, form, {
    maxRedirects: 0,
    validateStatus: null,
  });
  trafficLog.recordStatusCode(`POST /c/${action}`, status);
  return status === HttpStatusCode.SeeOther;
}
