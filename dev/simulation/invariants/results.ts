import type { DefectEvent } from '@/domain/defectHistory';

import { type Evidence, listDefectEvents } from '../oracle/evidence';

/** Returns each event with the contractor that its defect had right after it. */
function listEventContractors(evidence: Evidence): [DefectEvent, unknown][] {
  const contractorIds = new Map<string, unknown>(
    Object.values(evidence.snapshot.tables.defect).map(({ id, contractorId }) => [
      id,
      contractorId,
    ]),
  );
  return listDefectEvents(evidence)
    .reverse()
    .map((event) => {
      const contractorId = contractorIds.get(event.defectId);
      const change = event.changes.find(({ field }) => field === 'contractorId');
      if (change && event.kind === 'updated') contractorIds.set(event.defectId, change.oldValue);
      return [event, contractorId];
    });
}

/** The contractor's page shows a defect's status and note, and the photos that name the firm. */
export function* findForeignResults({ journal, snapshot, trafficLog }: Evidence): Iterable<string> {
  const { defect: defects, photo: photos } = snapshot.tables;
  for (const { defectId, contractorId, note, photoIds } of journal.results) {
    const defect = defects[defectId];
    const isShown = defect?.reinspectionNote === note && defect.status !== 'compliant';
    if (isShown && defect.contractorId !== contractorId) {
      yield `defect ${defectId} of contractor ${defect.contractorId} has "${note}" for ${contractorId}`;
    }
    for (const id of photoIds) {
      if (photos[id] && photos[id].reviewedContractorId !== contractorId) {
        yield `photo ${id} of "${note}" does not name contractor ${contractorId}`;
      }
    }
  }

  // A recovery can combine the status of one lost version with the cleared note of a later one.
  if (trafficLog.restoredAt < Infinity) return;
  for (const { id, status, reinspectionNote } of Object.values(defects)) {
    if (status === 'noncompliant' && !reinspectionNote) {
      yield `defect ${id} stayed noncompliant when its result was cleared`;
    }
  }
}

/** A rejection and its due date go to the history exactly if the defect has another contractor. */
export function* findMisappliedRejections(evidence: Evidence): Iterable<string> {
  // A recovered row brings its result and its later reassignment in one event.
  const appliedNotes = new Set(
    evidence.appliedChanges
      .filter(({ delivery }) => !delivery.isRolledBack)
      .map(({ delivery }) => delivery.acceptedPayload.reinspectionNote),
  );
  const resultsByDueDate = new Map(
    evidence.journal.results
      .filter(({ note }) => appliedNotes.has(note))
      .map((result) => [result.newDueDate, result]),
  );

  for (const [{ kind, changes }, contractorId] of listEventContractors(evidence)) {
    const dueDate = changes.find(({ field }) => field === 'dueDate')?.newValue;
    const result = resultsByDueDate.get(String(dueDate));
    if (!result || kind === 'edit_superseded') continue;
    const expectedKind =
      result.contractorId === contractorId ? 'updated' : 'reinspection_reassigned';
    if (kind !== expectedKind) {
      yield `the due date of "${result.note}" is recorded as ${kind}, expected ${expectedKind}`;
    }
  }
}
