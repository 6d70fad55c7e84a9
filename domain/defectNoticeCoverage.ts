import type { Contractor, Defect, DefectNotice, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { getLinkReplacementMs } from './contractorLinks';
import { isAwaitingFix } from './defects';
import { normalizeEmail } from './members';

/** A reassignment or a non-compliant result changes one of these, and calls for a new notice. */
const REOPENING_FIELDS = ['contractorId', 'status', 'reinspectionNote'];

export interface Reopenings {
  latestMsByDefectId: Map<string, number>;
  /** Reopened on this device, so later than any notice. */
  queuedDefectIds: Set<string>;
}

export function indexReopeningTimes(
  eventTable: ProjectTables['defect_event'],
): Reopenings['latestMsByDefectId'] {
  const latestMsByDefectId = new Map<string, number>();
  for (const { defectId, changes, kind, occurredAt } of Object.values(eventTable)) {
    if (kind === 'updated' && changes.some(({ field }) => REOPENING_FIELDS.includes(field))) {
      const previousMs = latestMsByDefectId.get(defectId) ?? 0;
      latestMsByDefectId.set(defectId, Math.max(previousMs, Date.parse(occurredAt)));
    }
  }
  return latestMsByDefectId;
}

export function collectReopenedDefectIds(changes: RecordChange[]): Reopenings['queuedDefectIds'] {
  const reopeningChanges = changes.filter(
    ({ entity, payload }) =>
      entity === 'defect' && REOPENING_FIELDS.some((name) => name in payload),
  );
  return new Set(reopeningChanges.map(({ entityId }) => entityId));
}

/** Whether `notice` takes the current link to the contractor's current address. */
export function isEffectiveNotice(notice: DefectNotice, contractor: Contractor): boolean {
  return (
    notice.status !== 'failed' &&
    Date.parse(notice.createdAt) >= getLinkReplacementMs(contractor) &&
    normalizeEmail(notice.recipient) === normalizeEmail(contractor.email ?? notice.recipient)
  );
}

/** A notice is complete for its kind, so it supersedes the earlier ones. Returns the oldest first. */
function listCurrentNotices(contractor: Contractor, notices: DefectNotice[]): DefectNotice[] {
  const latestNotice = notices.find((notice) => isEffectiveNotice(notice, contractor));
  const latestList = notices.find(
    (notice) => notice.kind === 'defect_list' && isEffectiveNotice(notice, contractor),
  );
  return [...new Set([latestList, latestNotice])].filter((notice) => notice !== undefined);
}

/**
 * Counts the `defects` that await a fix and that no notice has listed with their present due date
 * since they were last reopened. `notices` are those of `contractor`, newest first.
 */
export function countUnsentDefects(
  contractor: Contractor,
  defects: Defect[],
  notices: DefectNotice[],
  { latestMsByDefectId, queuedDefectIds }: Reopenings,
): number {
  const listingsByDefectId = new Map<string, { dueDate: string | null; listedMs: number }>();
  for (const notice of listCurrentNotices(contractor, notices)) {
    const listedMs = Date.parse(notice.createdAt);
    for (const { id, dueDate } of notice.defects) listingsByDefectId.set(id, { dueDate, listedMs });
  }

  return defects.filter(isAwaitingFix).filter(({ id, dueDate }) => {
    const listing = listingsByDefectId.get(id);
    if (!listing || listing.dueDate !== dueDate) return true;
    return queuedDefectIds.has(id) || (latestMsByDefectId.get(id) ?? 0) > listing.listedMs;
  }).length;
}
