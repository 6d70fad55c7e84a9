import type { TFunction } from 'i18next';

import {
  type ClearanceStatus,
  findRemainingDeadline,
  getClearanceStatus,
} from '@/domain/clearance';
import type { ClearanceEvidence } from '@/domain/clearanceEvidence';
import { getAssigneeLabel, getDefectTitle } from '@/domain/labels';
import { getDisplayedStatus } from '@/domain/reinspection';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { type Paragraph, splitTypedText } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import { formatDeadline } from './deadlineText';
import { formatLocation } from './defect';

const STYLE_NAMES_BY_STATUS: Record<ClearanceStatus, Paragraph[0]> = {
  compliant: 'success',
  accepted_as_is: 'success',
  duplicate: 'emphasis',
  noncompliant: 'error',
  open: 'error',
  disputed: 'error',
  fix_reported: 'warning',
};

function formatFixDate(
  { tables, t }: ReportContext,
  { defect, fixReport, isFixRejected }: ClearanceEvidence,
): string {
  if (fixReport) {
    const key = isFixRejected ? 'clearancePdf.rejectedFixReportedOn' : 'clearancePdf.fixReportedOn';
    const isByOtherContractor = fixReport.contractorId !== defect.contractorId;
    return joinParts([
      t(key, { date: formatDate(fixReport.submittedAt) }),
      isByOtherContractor && tables.contractor[fixReport.contractorId]?.company,
    ]);
  }
  return getDisplayedStatus(defect) === 'compliant' ? t('clearancePdf.noFixReported') : '';
}

function formatResultDate(
  { reinspectedAt, resultRecordedAt }: ClearanceEvidence,
  t: TFunction,
): string {
  if (reinspectedAt) return t('clearancePdf.reinspectedOn', { date: formatDate(reinspectedAt) });
  if (!resultRecordedAt) return '';
  return t('clearancePdf.resultRecordedOn', { date: formatDate(resultRecordedAt) });
}

/** Returns what the defect is, its dates and its status. */
export function listClearanceSummary(
  context: ReportContext,
  evidence: ClearanceEvidence,
): Paragraph[] {
  const { report, t } = context;
  const { defect } = evidence;
  const status = getClearanceStatus(defect);
  const deadline = findRemainingDeadline(report, defect);
  return [
    ['label', getDefectTitle(defect, report.language)],
    ['body', formatLocation(context, evidence)],
    ['body', getAssigneeLabel(evidence.contractor, report.language)],
    ['body', defect.severity === 'major' ? t('reportPdf.severities.major') : ''],
    ['secondary', t('clearancePdf.foundOn', { date: formatDate(defect.createdAt) })],
    ['secondary', formatFixDate(context, evidence)],
    ['secondary', formatResultDate(evidence, t)],
    [STYLE_NAMES_BY_STATUS[status], t(`clearancePdf.statuses.${status}`)],
    ['emphasis', formatDeadline(context, deadline)],
  ];
}

/** Returns the inspector's reason for the result, and the contractor's for a dispute. */
export function listReasonParagraphs(
  { reinspectionNote, disputeNote }: ClearanceEvidence,
  t: TFunction,
): Paragraph[] {
  return [
    reinspectionNote && t('clearancePdf.reinspectionNote', { text: reinspectionNote }),
    disputeNote && t('clearancePdf.disputeNote', { text: disputeNote }),
  ].flatMap(splitTypedText);
}

/** Returns the typed texts, which can be of any length. */
export function listNoteParagraphs(evidence: ClearanceEvidence, t: TFunction): Paragraph[] {
  const fixNote = evidence.fixReport?.note;
  return [
    ...splitTypedText(evidence.defect.description),
    ...splitTypedText(fixNote ? t('clearancePdf.fixNote', { text: fixNote }) : ''),
    ...listReasonParagraphs(evidence, t),
  ];
}
