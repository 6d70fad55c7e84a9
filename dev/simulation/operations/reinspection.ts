import axios, { HttpStatusCode } from 'axios';

import { isConfirmed } from '@/domain/changes';
import { listDefectDetails } from '@/domain/defectDetails';
import { isAwaitingFix, isOpen } from '@/domain/defects';
import { findRecord } from '@/domain/projectTables';
import { buildReinspectionChanges } from '@/domain/reinspection';

import { type OperationResult, pickRecord, type ProjectContext } from './context';
import { buildRandomJpeg, createPhotos } from './files';
import { saveAction } from './saveAction';

/** Posts the contractor page's form. The device's view may be stale, so the page may refuse it. */
export async function reportFix(context: ProjectContext): OperationResult {
  const { tables, server, journal, random, index } = context;
  const defects = Object.values(tables.defect).filter(isConfirmed).filter(isAwaitingFix);
  const defect = pickRecord(context, defects);
  const linkToken = findRecord(tables.contractor, defect?.contractorId)?.linkToken;
  if (!defect || !linkToken) return 'skipped';

  const note = `Fix ${index}`;
  const { status } = await axios.postForm(
    `${server.apiUrl}/c/${linkToken}/fix`,
    buildFixForm(defect.id, note, buildRandomJpeg(random)),
    { maxRedirects: 0, validateStatus: null },
  );
  context.trafficLog.recordStatusCode('POST /c/fix', status);
  if (status === HttpStatusCode.SeeOther) journal.fixNotes.push(note);
}

function buildFixForm(defectId: string, note: string, jpeg: Uint8Array<ArrayBuffer>): FormData {
  const form = new FormData();
  form.append('defectId', defectId);
  form.append('note', note);
  form.append('photo', new Blob([jpeg], { type: 'image/jpeg' }));
  return form;
}

export async function reinspectDefect(context: ProjectContext): OperationResult {
  const { tables, random, index } = context;
  const openDefects = Object.values(tables.defect).filter(isOpen);
  const fixedDefects = openDefects.filter(({ status }) => status === 'fix_reported');
  const defect = pickRecord(context, random.pickItem([openDefects, fixedDefects]));
  const details = listDefectDetails(tables).find((entry) => entry.defect === defect);
  if (!details) return 'skipped';

  const { photos, files } = await createPhotos(context, random.pickItem([0, 0, 0, 1]));
  const status = random.pickItem(['compliant', 'noncompliant'] as const);
  const changes = buildReinspectionChanges(details, { status, note: `Note ${index}`, photos });
  return saveAction(context, changes, files);
}
