import type { DefectEvent } from '@/domain/defectHistory';
import { groupBy } from '@/utils/collections';

import { type Evidence, listDefectEvents } from '../oracle/evidence';

/** Every note of a dispute and every reply is unique. */
export function* findMiscountedDisputeNotes(evidence: Evidence): Iterable<string> {
  const eventsByNote = groupBy(listDefectEvents(evidence), ({ note }) => note);
  // The history that a restore lost is not recovered.
  const replies = evidence.appliedChanges
    .filter(({ delivery }) => !delivery.isRolledBack && delivery.acceptedPayload.disputeReply)
    .map(({ delivery }) => String(delivery.acceptedPayload.disputeReply));

  for (const note of [...evidence.journal.disputeNotes, ...replies]) {
    const count = eventsByNote.get(note)?.length ?? 0;
    if (count !== 1) yield `the history has ${count} events with note "${note}"`;
  }
}

function endsDispute({ kind, changes }: DefectEvent): boolean {
  if (kind !== 'updated') return kind === 'dispute_answered' || kind === 'fix_reported';
  return changes.some(
    ({ field, newValue }) => field === 'contractorId' || newValue === 'compliant',
  );
}

/** Replays the history: a reply applies exactly if it names the dispute that is open by then. */
export function* findWrongDisputeStates(evidence: Evidence): Iterable<string> {
  const disputeIdsByReply = new Map(
    evidence.changes.map(({ payload }) => [payload.disputeReply, payload.answeredDisputeId]),
  );
  const openIdsByDefectId = new Map<string, string>();

  for (const event of listDefectEvents(evidence)) {
    const { id, kind, note, defectId } = event;
    if (disputeIdsByReply.has(note)) {
      const isOpen = disputeIdsByReply.get(note) === openIdsByDefectId.get(defectId);
      const expectedKind = isOpen ? 'dispute_answered' : 'dispute_reply_superseded';
      if (kind !== expectedKind) yield `"${note}" is recorded as ${kind}, expected ${expectedKind}`;
    }
    if (kind === 'disputed') openIdsByDefectId.set(defectId, id);
    if (endsDispute(event)) openIdsByDefectId.delete(defectId);
  }

  for (const { id, status, isDisputed } of Object.values(evidence.snapshot.tables.defect)) {
    if (status !== 'compliant' && isDisputed !== openIdsByDefectId.has(id)) {
      yield `isDisputed of defect ${id} is ${isDisputed}, which its history does not explain`;
    }
  }
}

/** The contractor's page shows `disputeReply`, so a superseded reply must not be stored there. */
export function* findWrongReplies(evidence: Evidence): Iterable<string> {
  const answers = listDefectEvents(evidence).filter(({ kind }) => kind === 'dispute_answered');
  const expectedReplies = new Map(answers.map(({ defectId, note }) => [defectId, note]));
  for (const defect of Object.values(evidence.snapshot.tables.defect)) {
    const reply = defect.answeredDisputeId ? defect.disputeReply : undefined;
    const expectedReply = expectedReplies.get(defect.id);
    if (reply !== expectedReply) {
      yield `disputeReply of defect ${defect.id} is "${reply}", expected "${expectedReply}"`;
    }
  }
}
