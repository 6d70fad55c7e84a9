import type { Defect } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import {
  buildDefectHistory,
  type DefectEvent,
  findFieldChange,
  type HistoryEntry,
} from './defectHistory';

/** A re-inspection result, from a defect's history or from this device's queue. */
export interface DatedResult {
  /** `superseded` lost against another change, and is not the defect's result. */
  outcome: 'closed' | 'rejected' | 'superseded';
  /** Set on the first result that reviews a fix. */
  fixReportId: unknown;
  note: unknown;
  /** When the inspector recorded it. For a result without `reinspectedAt`, when the server received it. */
  occurredAt: string | undefined;
}

const OUTCOMES_BY_KIND: Partial<Record<HistoryEntry['kind'], DatedResult['outcome']>> = {
  compliant: 'closed',
  accepted_as_is: 'closed',
  duplicate: 'closed',
  noncompliant: 'rejected',
  reinspection_superseded: 'superseded',
  reinspection_reassigned: 'superseded',
  closure_superseded: 'superseded',
};

function parseHistoryEntry(entry: HistoryEntry): DatedResult | [] {
  const outcome = OUTCOMES_BY_KIND[entry.kind];
  if (!outcome) return [];
  const fixReportId = findFieldChange(entry, 'reviewedFixReportId')?.newValue;
  return { outcome, fixReportId, note: entry.note, occurredAt: entry.occurredAt ?? undefined };
}

function parseQueuedChange({ payload }: RecordChange): DatedResult | [] {
  // The correction of a closed defect repeats its status, without the other fields of a result.
  const isClosure = payload.status === 'compliant' && 'closureReason' in payload;
  if (!isClosure && payload.status !== 'noncompliant') return [];
  return {
    outcome: isClosure ? 'closed' : 'rejected',
    fixReportId: payload.reviewedFixReportId,
    note: payload.reinspectionNote,
    occurredAt: typeof payload.reinspectedAt === 'string' ? payload.reinspectedAt : undefined,
  };
}

/** Returns the results among the `events` and `queuedChanges` of `defect`, oldest first. */
export function listResults(
  defect: Defect,
  events: DefectEvent[],
  queuedChanges: RecordChange[],
): DatedResult[] {
  return [
    ...buildDefectHistory(defect, events, []).reverse().flatMap(parseHistoryEntry),
    ...queuedChanges.flatMap(parseQueuedChange),
  ];
}

export function isFixRejected(results: DatedResult[], fixReportId: string): boolean {
  return results.some(
    (result) => result.outcome === 'rejected' && result.fixReportId === fixReportId,
  );
}

/** Returns the result that set the status of `defect`, unless the device lacks that result. */
export function findCurrentResult(defect: Defect, results: DatedResult[]): DatedResult | undefined {
  // The first closure is final.
  if (defect.status === 'compliant') return results.find(({ outcome }) => outcome === 'closed');
  if (defect.status !== 'noncompliant') return undefined;

  // An event arrives one pull after its defect, so the latest rejection can be an earlier one.
  const rejection = results.filter(({ outcome }) => outcome === 'rejected').at(-1);
  const { reviewedFixReportId, reinspectionNote } = defect;
  const coversFix = !reviewedFixReportId || isFixRejected(results, reviewedFixReportId);
  return coversFix && rejection?.note === reinspectionNote ? rejection : undefined;
}
