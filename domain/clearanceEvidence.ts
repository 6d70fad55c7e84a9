import type { FixReport, Photo, ProjectTables, Report } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';

import {
  type DatedResult,
  findCurrentResult,
  isFixRejected,
  listResults,
} from './clearanceResults';
import { type DefectDetails, listPhotos } from './defectDetails';
import { isOpen } from './defects';
import { buildDisputeIndex, findDispute } from './disputes';
import { findRecord } from './projectTables';
import { isClosedWithoutFix } from './reinspection';

/** What a clearance report says about one defect. */
export interface ClearanceEvidence extends DefectDetails {
  fixReport: FixReport | undefined;
  isFixRejected: boolean;
  /** The photos of the state that the status describes: the re-inspection's, then the fix's. */
  afterPhotos: Photo[];
  /** Unset unless the time of the re-inspection itself is known. */
  reinspectedAt: string | undefined;
  /** When the server received the result. Set only without `reinspectedAt`. */
  resultRecordedAt: string | undefined;
  reinspectionNote: string;
  /** The contractor's note on its open dispute. */
  disputeNote: string;
}

/** Tells whether the report may show the work of `contractorId`. */
type ContractorFilter = (contractorId: string | null) => boolean;

function findFixReport(
  tables: ProjectTables,
  { defect, latestFixReport }: DefectDetails,
  isVisible: ContractorFilter,
): FixReport | undefined {
  if (defect.status === 'open') return undefined;
  if (defect.status === 'fix_reported') return latestFixReport;
  const reviewedFix = findRecord(tables.fix_report, defect.reviewedFixReportId);
  return reviewedFix && isVisible(reviewedFix.contractorId) ? reviewedFix : latestFixReport;
}

/**
 * A photo does not name its result. It is attributed to `currentResult` only if it was taken after
 * the reviewed fix and after every other result.
 */
function listResultPhotos(
  details: DefectDetails,
  results: DatedResult[],
  currentResult: DatedResult,
  reviewedFix: FixReport | undefined,
): Photo[] {
  const otherTimesMs = results
    .filter((result) => result !== currentResult)
    .map(({ occurredAt }) => (occurredAt ? Date.parse(occurredAt) : Infinity));
  const minTimeMs = Math.max(
    reviewedFix ? Date.parse(reviewedFix.submittedAt) : 0,
    ...otherTimesMs,
  );
  return listPhotos(details, 'reinspect').filter(({ takenAt }) => Date.parse(takenAt) > minTimeMs);
}

function buildEvidence(
  tables: ProjectTables,
  details: DefectDetails,
  results: DatedResult[],
  isVisible: ContractorFilter,
): Omit<ClearanceEvidence, 'disputeNote'> {
  const { defect } = details;
  const fixReport = findFixReport(tables, details, isVisible);
  const reviewedFix = fixReport?.id === defect.reviewedFixReportId ? fixReport : undefined;
  const isRejected =
    reviewedFix !== undefined &&
    (defect.status === 'noncompliant' || isFixRejected(results, reviewedFix.id));
  const isAccepted = reviewedFix !== undefined && !isRejected && !isClosedWithoutFix(defect);
  const fixPhoto =
    isOpen(defect) || isAccepted ? findRecord(tables.photo, fixReport?.photoId) : undefined;

  const result = findCurrentResult(defect, results);
  const resultPhotos = result ? listResultPhotos(details, results, result, reviewedFix) : [];
  const hasResult = defect.status === 'compliant' || defect.status === 'noncompliant';
  // A result given by an earlier app version has no time of its own.
  const reinspectedAt = hasResult
    ? (defect.reinspectedAt ?? resultPhotos.at(-1)?.takenAt)
    : undefined;
  return {
    ...details,
    fixReport,
    isFixRejected: isRejected,
    afterPhotos: [
      ...resultPhotos.filter(({ reviewedContractorId }) => isVisible(reviewedContractorId)),
      ...(fixPhoto ? [fixPhoto] : []),
    ],
    reinspectedAt,
    resultRecordedAt: reinspectedAt ? undefined : result?.occurredAt,
    reinspectionNote:
      hasResult && isVisible(defect.reviewedContractorId) ? defect.reinspectionNote : '',
  };
}

/** With `scopeContractorId`, no fix, note or photo of another contractor's work is returned. */
export function listClearanceEvidence(
  tables: ProjectTables,
  { scopeContractorId }: Pick<Report, 'scopeContractorId'>,
  defects: DefectDetails[],
  queuedChanges: RecordChange[] = [],
): ClearanceEvidence[] {
  const eventsByDefectId = groupBy(Object.values(tables.defect_event), ({ defectId }) => defectId);
  const changesByEntityId = groupBy(queuedChanges, ({ entityId }) => entityId);
  const disputeIndex = buildDisputeIndex(tables.defect_event);
  const isVisible: ContractorFilter = (id) =>
    scopeContractorId === null || id === scopeContractorId;

  return defects.map((details) => {
    const { defect } = details;
    const events = eventsByDefectId.get(defect.id) ?? [];
    const results = listResults(defect, events, changesByEntityId.get(defect.id) ?? []);
    const dispute = findDispute(disputeIndex, defect);
    const disputeNote = dispute?.reply === null ? dispute.event.note : '';
    return { ...buildEvidence(tables, details, results, isVisible), disputeNote };
  });
}

/** Alternates after and before, so that a report with few photos per defect keeps the first pair. */
export function listEvidencePhotos(evidence: ClearanceEvidence): Photo[] {
  const { afterPhotos } = evidence;
  const beforePhotos = listPhotos(evidence, 'initial');
  return Array.from({ length: Math.max(afterPhotos.length, beforePhotos.length) }, (_, index) => [
    afterPhotos[index],
    beforePhotos[index],
  ])
    .flat()
    .filter((photo) => photo !== undefined);
}
