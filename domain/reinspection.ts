import type { Defect, DefectStatus, FixReport, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { buildChange } from './changes';
import type { DefectDetails } from './defectDetails';
import { buildPhotoCreations, type DraftPhoto } from './photos';

export const UNFIXED_CLOSURE_REASONS = ['accepted_as_is', 'duplicate'] as const;
export const CLOSED_STATUSES = ['compliant', ...UNFIXED_CLOSURE_REASONS] as const;

export type UnfixedClosureReason = (typeof UNFIXED_CLOSURE_REASONS)[number];

export type DisplayedStatus = DefectStatus | UnfixedClosureReason;

export interface ReinspectionResult {
  status: Extract<DefectStatus, 'compliant' | 'noncompliant'>;
  note: string;
  photos: DraftPhoto[];
  /** For a compliant result that closes the defect without a fix. */
  closureReason?: UnfixedClosureReason;
  /** For a non-compliant result. Without it the defect keeps its due date. */
  newDueDate?: string | null;
}

type ResultFields = Pick<ReinspectionResult, 'status'> &
  Pick<
    Defect,
    | 'reinspectionNote'
    | 'reviewedFixReportId'
    | 'reviewedContractorId'
    | 'closureReason'
    | 'reinspectedAt'
  > &
  Partial<Pick<Defect, 'contractorId' | 'dueDate'>>;

/** Returns the key of `defects.statuses`. A defect closed without a fix never reads as compliant. */
export function getDisplayedStatus({
  status,
  closureReason,
}: Pick<Defect, 'status' | 'closureReason'>): DisplayedStatus {
  const isUnfixed = status === 'compliant' && closureReason !== null && closureReason !== 'fixed';
  return isUnfixed ? closureReason : status;
}

export function isClosedWithoutFix(defect: Defect): boolean {
  return getDisplayedStatus(defect) !== defect.status;
}

/** Newest first. */
export function listFixReports(tables: ProjectTables, defectId: string): FixReport[] {
  return Object.values(tables.fix_report)
    .filter((fixReport) => fixReport.defectId === defectId)
    .sort((left, right) => right.rowVersion - left.rowVersion);
}

export function getResultFields(
  { defect, latestFixReport }: DefectDetails,
  { status, note, closureReason, newDueDate }: ReinspectionResult,
): ResultFields {
  const acceptsFix = status === 'compliant' && !closureReason && defect.status === 'fix_reported';
  return {
    status,
    reinspectionNote: note,
    // Lets the server keep a newer fix visible when this result concerns an older one.
    reviewedFixReportId: latestFixReport?.id ?? null,
    // Keeps the result from a contractor that gets the defect before the server gets the result.
    reviewedContractorId: defect.contractorId,
    closureReason: status === 'compliant' ? (closureReason ?? 'fixed') : null,
    reinspectedAt: new Date().toISOString(),
    // A reassignment that reaches the server first must not credit another firm with this fix.
    ...(acceptsFix ? { contractorId: defect.contractorId } : {}),
    ...(newDueDate ? { dueDate: newDueDate } : {}),
  };
}

export function buildReinspectionChanges(
  details: DefectDetails,
  result: ReinspectionResult,
): RecordChange[] {
  const fields = getResultFields(details, result);
  const defectChange = buildChange('defect', details.defect, 'upsert', fields);
  const { reviewedContractorId } = fields;
  const photos = result.photos.map((photo) => ({ ...photo, reviewedContractorId }));
  return [defectChange, ...buildPhotoCreations(defectChange, 'reinspect', photos)];
}
