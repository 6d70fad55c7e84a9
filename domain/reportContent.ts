import type { ProjectTables, Report } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { buildChange } from './changes';
import { summarizeClearance } from './clearance';
import type { DefectDetails } from './defectDetails';
import { hasSignature } from './reportReadiness';
import { getConclusionKey, listSignatories } from './reports';
import { listReportDefects } from './reportScope';

/** What the signatories agree to, as JSON. */
export interface ReportContent {
  /** The report's fields, its parties, and what its result depends on. */
  report: string;
  defects: string;
}

/** A preview that this device built, and the content of the records that it shows. */
export interface PreviewSource {
  pdfKey: string;
  content: ReportContent;
  /** The author has chosen to sign these pages although their defects have changed. */
  areDefectChangesAccepted?: boolean;
}

export type PreviewChange = keyof ReportContent;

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
const SIGNATORY_FIELDS = ['name', 'role', 'company'] as const;
// Without `number`: the annex lists the numbers that the server changes.
const DEFECT_FIELDS = [
  'id',
  'title',
  'description',
  'severity',
  'priority',
  'dueDate',
  'status',
  'isDisputed',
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

function listResultValues({ kind, conclusion }: Report, defects: DefectDetails[]): unknown[] {
  if (kind === 'clearance') {
    const { result, remainingCount } = summarizeClearance(defects);
    return [result, remainingCount];
  }
  return [conclusion && getConclusionKey(conclusion, defects), defects.length > 0];
}

/** Omits row versions and timestamps, since a sync changes them without changing the content. */
export function serializeReportContent(
  tables: ProjectTables,
  report: Report,
  projectDefects?: DefectDetails[],
): ReportContent {
  const defects = listReportDefects(tables, report, projectDefects);
  return {
    report: JSON.stringify([
      listValues(tables.project[report.projectId], PROJECT_FIELDS),
      listValues(report, REPORT_FIELDS),
      report.deadlines.map(({ label, date }) => [label, date]),
      report.keys.map(({ label, count }) => [label, count]),
      report.meterReadings.map(({ label, value }) => [label, value]),
      listSignatories(tables, report.id).map((signatory) =>
        listValues(signatory, ['id', ...SIGNATORY_FIELDS]),
      ),
      listResultValues(report, defects),
    ]),
    // Sorted, because the order of `defects` depends on their numbers.
    defects: defects
      .map((details) => JSON.stringify(listDefectValues(details)))
      .sort()
      .join(),
  };
}

/**
 * Returns the part of `report` that differs from its preview: `report` also if `source` is that of
 * another PDF. After the first signature the preview is final, and the result is `null`.
 */
export function findPreviewChange(
  tables: ProjectTables,
  report: Report,
  source: PreviewSource | null,
  projectDefects?: DefectDetails[],
): PreviewChange | null {
  if (hasSignature(tables, report)) return null;
  if (source?.pdfKey !== report.previewPdfKey) return 'report';
  const content = serializeReportContent(tables, report, projectDefects);
  if (content.report !== source.content.report) return 'report';
  if (source.areDefectChangesAccepted) return null;
  return content.defects === source.content.defects ? null : 'defects';
}

function pickFields<Row, Field extends keyof Row>(
  record: Row,
  fields: readonly Field[],
): Pick<Row, Field> {
  return Object.fromEntries(fields.map((field) => [field, record[field]])) as Pick<Row, Field>;
}

/**
 * Returns the changes that send the preview and every field that it prints again. They precede the
 * first signature, and so undo the edits that the author's other device has synced meanwhile.
 */
export function buildPrintedFieldChanges(tables: ProjectTables, report: Report): RecordChange[] {
  const reportFields = {
    ...pickFields(report, [...REPORT_FIELDS, 'keys', 'meterReadings']),
    // An undated deadline is not printed, and the server accepts no signature beside one.
    deadlines: report.deadlines.filter(({ date }) => date !== null),
    ...pickFields(report, ['previewPdfKey', 'signatureBoxes', 'defectSnapshots']),
  };
  const signatoryChanges = listSignatories(tables, report.id).map((signatory) =>
    // `email` is not printed, but must stay that of the printed name.
    buildChange(
      'signatory',
      signatory,
      'upsert',
      pickFields(signatory, [...SIGNATORY_FIELDS, 'email']),
    ),
  );
  return [buildChange('report', report, 'upsert', reportFields), ...signatoryChanges];
}
