import { listDefectDetails } from '@/domain/defectDetails';
import { isOpen } from '@/domain/defects';
import { buildReinspectionChanges } from '@/domain/reinspection';
import type { Defect } from '@/types/records';

import { type OperationResult, pickRecord, type ProjectContext } from './context';
import { pickLinkedDefect, postContractorForm } from './contractorPage';
import { buildRandomJpeg, createPhotos } from './files';
import { saveUndoableAction } from './saveAction';

export async function reportFix(context: ProjectContext): OperationResult {
  const defect = pickLinkedDefect(context);
  if (!defect) return 'skipped';

  const note = `Fix ${context.index}`;
  const photo = new Blob([buildRandomJpeg(context.random)], { type: 'image/jpeg' });
  const isAccepted = await postContractorForm(context, 'fix', defect, { note, photo });
  if (isAccepted) context.journal.fixNotes.push(note);
}

function getUniqueDate(operationIndex: number): string {
  return new Date(Date.UTC(2030, 0, operationIndex)).toISOString().slice(0, 10);
}

/** Returns the `defects` that another device has reassigned without this one knowing yet. */
function listStaleAssignments({ journal }: ProjectContext, defects: Defect[]): Defect[] {
  const contractorIdsByDefectId = new Map(
    journal.actions
      .flatMap(({ changes }) => changes)
      .filter(({ payload }) => 'contractorId' in payload)
      .map(({ entityId, payload }) => [entityId, payload.contractorId]),
  );
  return defects.filter(({ id, contractorId }) => contractorIdsByDefectId.get(id) !== contractorId);
}

export async function reinspectDefect(context: ProjectContext): OperationResult {
  const { tables, random, index } = context;
  const openDefects = Object.values(tables.defect).filter(isOpen);
  const fixedDefects = openDefects.filter(({ status }) => status === 'fix_reported');
  const staleDefects = listStaleAssignments(context, openDefects);
  const defect = pickRecord(context, random.pickItem([openDefects, fixedDefects, staleDefects]));
  const details = listDefectDetails(tables).find((entry) => entry.defect === defect);
  if (!details) return 'skipped';

  const { photos, files } = await createPhotos(context, random.pickItem([0, 0, 0, 1]));
  const status = random.pickItem(['compliant', 'noncompliant'] as const);
  const note = `Note ${index}`;
  const newDueDate = status === 'noncompliant' ? getUniqueDate(index) : null;
  const changes = buildReinspectionChanges(details, { status, note, photos, newDueDate });
  const photoIds = changes
    .filter(({ entity }) => entity === 'photo')
    .map(({ entityId }) => entityId);
  const { id: defectId, contractorId } = details.defect;
  context.journal.results.push({ defectId, contractorId, note, newDueDate, photoIds });
  return saveUndoableAction(context, changes, files);
}
