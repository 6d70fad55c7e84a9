import type { ProjectTables, Report } from '@/types/records';

import type { DefectDetails } from './defectDetails';
import { hasSignature } from './reportReadiness';
import { listSignatories } from './reports';
import { listReportDefects } from './reportScope';

/** A preview that this device built, and the fingerprint of the records that it shows. */
export interface PreviewSource {
  pdfKey: string;
  fingerprint: string;
}

const PROJECT_FIELDS = ['name', 'addressLine', 'clientName', 'siteManagementName'] as const;
const REPORT_FIELDS = [
  'type',
  'language',
  'scopeContractorId',
  'scopeFloorId',
  'scopeUnitId',
  'inspectionDate',
  'inspectionLocation',
  'contractBasis',
  'conclusion',
  'remarks',
  'documents',
] as const;
const SIGNATORY_FIELDS = ['id', 'name', 'role', 'company'] as const;
const DEFECT_FIELDS = [
  'id',
  'number',
  'title',
  'description',
  'severity',
  'priority',
  'dueDate',
  'status',
  'closureReason',
  'reinspectionNote',
  'planId',
] as const;
// The database may return a coordinate with fewer digits than the device sent.
const COORDINATE_DIGIT_COUNT = 3;

function listValues<Row>(record: Row | undefined, fields: readonly (keyof Row)[]): unknown[] {
  return fields.map((field) => record?.[field]);
}

function listDefectValues({ defect, room, unit, contractor, photos }: DefectDetails): unknown[] {
  return [
    listValues(defect, DEFECT_FIELDS),
    [defect.x, defect.y].map((coordinate) => coordinate?.toFixed(COORDINATE_DIGIT_COUNT)),
    [room?.name, unit?.label, contractor?.company, contractor?.cfcCode],
    photos.map(({ id, markupSvgPath }) => `${id} ${markupSvgPath ?? ''}`).sort(),
  ];
}

/**
 * Serialises what the signatories agree to. Row versions and timestamps are left out, since a sync
 * changes them without changing the content.
 */
export function computeReportFingerprint(tables: ProjectTables, report: Report): string {
  return JSON.stringify([
    listValues(tables.project[report.projectId], PROJECT_FIELDS),
    listValues(report, REPORT_FIELDS),
    report.deadlines.map(({ label, date }) => [label, date]),
    report.keys.map(({ label, count }) => [label, count]),
    report.meterReadings.map(({ label, value }) => [label, value]),
    listSignatories(tables, report.id).map((signatory) => listValues(signatory, SIGNATORY_FIELDS)),
    listReportDefects(tables, report).map(listDefectValues),
  ]);
}

/**
 * Whether the preview of `report` differs from its records, or may differ because `source` is that
 * of another PDF. After the first signature the preview is final, and the annex lists the changes.
 */
export function isPreviewStale(
  tables: ProjectTables,
  report: Report,
  source: PreviewSource | null,
): boolean {
  if (hasSignature(tables, report)) return false;
  return (
    source?.pdfKey !== report.previewPdfKey ||
    source.fingerprint !== computeReportFingerprint(tables, report)
  );
}
