import type { Schemas } from '@/types/api';
import type { Contractor, Defect, DefectNotice, EntityName, ProjectTables } from '@/types/records';
import type { PendingChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';

import { getLinkStatus } from './contractorLinks';
import { listContractors } from './contractors';
import { countUnsentDefects, isEffectiveNotice, type Reopenings } from './defectNoticeCoverage';
import { isOpen } from './defects';

/** The entities that a notice or the contractor's page shows. */
const NOTICE_ENTITIES: EntityName[] = ['contractor', 'floor', 'unit', 'room', 'defect', 'photo'];

const STATUSES_BY_URGENCY: DefectNotice['status'][] = ['failed', 'queued', 'sent'];

/** A contractor that gets no notice. */
export type Exclusion = Schemas['SkippedContractor'];

/** What one contractor has been mailed, and what its next notice would list. */
export interface NoticeSummary {
  contractor: Contractor;
  /** Those that are not compliant. */
  defects: Defect[];
  unsentCount: number;
  /** Newest first. */
  notices: DefectNotice[];
}

function sortNewestFirst(notices: DefectNotice[]): DefectNotice[] {
  return notices
    .map((notice) => ({ notice, createdMs: Date.parse(notice.createdAt) }))
    .sort((left, right) => right.createdMs - left.createdMs)
    .map(({ notice }) => notice);
}

/** Returns the summaries by contractor id, in the order of the contractor list. */
export function buildNoticeSummaries(
  tables: Pick<ProjectTables, 'contractor' | 'defect' | 'defect_notice'>,
  reopenings: Reopenings,
): Map<string, NoticeSummary> {
  const openDefects = Object.values(tables.defect).filter(isOpen);
  const defectGroups = groupBy(openDefects, (defect) => defect.contractorId);
  const noticeGroups = groupBy(
    Object.values(tables.defect_notice),
    (notice) => notice.contractorId,
  );

  return new Map(
    listContractors(tables).map((contractor) => {
      const defects = defectGroups.get(contractor.id) ?? [];
      const notices = sortNewestFirst(noticeGroups.get(contractor.id) ?? []);
      const unsentCount = countUnsentDefects(contractor, defects, notices, reopenings);
      return [contractor.id, { contractor, defects, unsentCount, notices }];
    }),
  );
}

/** A notice that the mail server has not accepted is dated by its request. */
export function getNoticeTimestamp({ sentAt, createdAt }: DefectNotice): string {
  return sentAt ?? createdAt;
}

/** Returns the contractor's latest notice if it has failed. */
export function findFailedNotice({ notices: [notice] }: NoticeSummary): DefectNotice | undefined {
  return notice?.status === 'failed' ? notice : undefined;
}

/** Whether the contractor's active link has been neither mailed nor opened. */
export function isLinkUnused({ contractor, notices }: NoticeSummary): boolean {
  const isMailed = notices.some((notice) => isEffectiveNotice(notice, contractor));
  return getLinkStatus(contractor) === 'active' && !contractor.linkOpenedAt && !isMailed;
}

export function isNoticeDue(summary: NoticeSummary): boolean {
  return summary.unsentCount > 0 || findFailedNotice(summary) !== undefined;
}

export function findOverallStatus(
  notices: Pick<DefectNotice, 'status'>[],
): DefectNotice['status'] | undefined {
  return STATUSES_BY_URGENCY.find((status) => notices.some((notice) => notice.status === status));
}

function findExclusionReason(
  { contractor, defects }: NoticeSummary,
  failedChanges: PendingChange[],
): Exclusion['reason'] | undefined {
  if (defects.length === 0) return 'no_open_defects';
  if (getLinkStatus(contractor) === 'revoked') return 'link_revoked';
  if (!contractor.email) return 'no_email';
  // The server would mail the link to the previous address, which the phone no longer shows.
  const isEmailRefused = failedChanges.some(
    ({ entityId, payload }) => entityId === contractor.id && payload.email === contractor.email,
  );
  return isEmailRefused ? 'invalid_email' : undefined;
}

/** Finds the contractors that can be mailed. The exclusions that the user can remedy come first. */
export function partitionRecipients(
  summaries: NoticeSummary[],
  failedChanges: PendingChange[],
): {
  recipients: NoticeSummary[];
  exclusions: Exclusion[];
} {
  const recipients: NoticeSummary[] = [];
  const exclusions: Exclusion[] = [];
  for (const summary of summaries) {
    const reason = findExclusionReason(summary, failedChanges);
    if (reason) exclusions.push({ contractorId: summary.contractor.id, reason });
    else recipients.push(summary);
  }
  return {
    recipients,
    exclusions: [
      ...exclusions.filter(({ reason }) => reason !== 'no_open_defects'),
      ...exclusions.filter(({ reason }) => reason === 'no_open_defects'),
    ],
  };
}

/** Counts the unsent defects of the contractors that can be mailed. */
export function countSendableDefects(summaries: NoticeSummary[]): number {
  const { recipients } = partitionRecipients(summaries, []);
  return recipients.reduce((sum, { unsentCount }) => sum + unsentCount, 0);
}

/** Counts the photos of open defects that the pages of `contractorIds` cannot show yet. */
export function countMissingPhotos(tables: ProjectTables, contractorIds: string[]): number {
  return Object.values(tables.photo).filter(({ uploaded, defectId }) => {
    const defect = tables.defect[defectId];
    if (uploaded || !defect?.contractorId) return false;
    return isOpen(defect) && contractorIds.includes(defect.contractorId);
  }).length;
}

/** Counts the `failedChanges` that make a notice differ from what the phone shows. */
export function countMissingChanges(failedChanges: PendingChange[]): number {
  return failedChanges.filter(({ entity }) => NOTICE_ENTITIES.includes(entity)).length;
}
