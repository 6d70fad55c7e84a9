import type { Defect, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { buildChange } from './changes';
import type { DefectEvent } from './defectHistory';
import { hasOpenDispute, isAwaitingFix } from './defects';

/** A contractor's claim that `defect` is not its own. */
export interface Dispute {
  defect: Defect;
  /** Of kind `disputed`, with the contractor's note. */
  event: DefectEvent;
  /** `null` while the dispute is open. */
  reply: string | null;
}

/** Each defect's latest event of kind `disputed`, by defect id. */
export type DisputeIndex = ReadonlyMap<string, DefectEvent>;

export function buildDisputeIndex(events: ProjectTables['defect_event']): DisputeIndex {
  return new Map(
    Object.values(events)
      .filter(({ kind }) => kind === 'disputed')
      .sort((left, right) => left.rowVersion - right.rowVersion)
      .map((event) => [event.defectId, event]),
  );
}

/** Returns the open dispute of `defect`, or the answered one while its fix is still due. */
export function findDispute(index: DisputeIndex, defect: Defect): Dispute | undefined {
  const event = index.get(defect.id);
  if (!event || event.contractorId !== defect.contractorId) return undefined;
  if (hasOpenDispute(defect)) return { defect, event, reply: null };
  const isMaintained = defect.answeredDisputeId === event.id && isAwaitingFix(defect);
  return isMaintained ? { defect, event, reply: defect.disputeReply } : undefined;
}

export function listOpenDisputes(index: DisputeIndex, defects: Defect[]): Dispute[] {
  return defects.filter(hasOpenDispute).flatMap((defect) => findDispute(index, defect) ?? []);
}

/** Returns `disputes` without those that have ended or been replaced in `tables`. */
export function omitOutdatedDisputes(disputes: Dispute[], tables: ProjectTables): Dispute[] {
  const eventIds = new Set(disputes.map(({ event }) => event.id));
  const defects = disputes.flatMap(({ defect }) => tables.defect[defect.id] ?? []);
  return listOpenDisputes(buildDisputeIndex(tables.defect_event), defects).filter(({ event }) =>
    eventIds.has(event.id),
  );
}

export function buildDisputeReply({ defect, event }: Dispute, reply: string): RecordChange {
  return buildChange('defect', defect, 'upsert', {
    disputeReply: reply,
    // Lets the server keep a newer dispute open, and keep the reply from another contractor.
    answeredDisputeId: event.id,
  });
}
