import { listDefectDetails } from '@/domain/defectDetails';
import { isOpen } from '@/domain/defects';
import { buildReinspectionChanges } from '@/domain/reinspection';

import { type OperationResult, pickRecord, type ProjectContext } from './context';
import { pickLinkedDefect, postContractorForm } from './contractorPage';
import { buildRandomJpeg, createPhotos } from './files';
import { saveAction } from './saveAction';

export async function reportFix(context: ProjectContext): OperationResult {
  const defect = pickLinkedDefect(context);
  if (!defect) return 'skipped';

  const note = `Fix ${context.index}`;
  const photo = new Blob([buildRandomJpeg(context.random)], { type: 'image/jpeg' });
  const isAccepted = await postContractorForm(context, 'fix', defect, { note, photo });
  if (isAccepted) context.journal.fixNotes.push(note);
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
