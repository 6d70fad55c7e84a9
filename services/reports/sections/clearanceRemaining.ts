import { findRemainingDeadline, getClearanceStatus, REMAINING_STATUSES } from '@/domain/clearance';
import type { ClearanceEvidence } from '@/domain/clearanceEvidence';
import { compareByLocation } from '@/domain/defectDetails';
import { getDefectTitle, getLocationLabel } from '@/domain/labels';
import type { ProgressReporter } from '@/services/plans/progress';
import { groupBy } from '@/utils/collections';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import type { Paragraph } from '../pdf/layout';
import { CONTENT_RIGHT, PAGE_MARGIN, TEXT_STYLES } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { formatContractor, listReasonParagraphs } from './clearanceText';
import { drawDefectMarker, MARKER_RADIUS } from './defectMarker';

const PADDING = 7;
const GAP = 8;
const GROUP_GAP = 14;
const TEXT_X = PAGE_MARGIN + 2 * MARKER_RADIUS + GAP;
const DEADLINE_WIDTH = 150;
const USUAL_ROW_HEIGHT = 60;
// A taller row may continue on the next page.
const MAX_UNBROKEN_HEIGHT = 200;

function listDeadlineParagraphs(
  { report, t }: ReportContext,
  { defect }: ClearanceEvidence,
): Paragraph[] {
  const deadline = findRemainingDeadline(report, defect);
  if (!deadline) return [['secondary', t('clearancePdf.remaining.noDeadline')]];
  const paragraphs: Paragraph[] = [
    ['emphasis', t('reportPdf.dueBy', { date: formatDate(deadline) })],
  ];
  if (defect.dueDate && defect.dueDate !== deadline) {
    const date = formatDate(defect.dueDate);
    paragraphs.push(['secondary', t('clearancePdf.remaining.previousDeadline', { date })]);
  }
  return paragraphs;
}

function writeRow(context: ReportContext, evidence: ClearanceEvidence): void {
  const { layout, report, t } = context;
  const { defect, unit, room } = evidence;
  const location = getLocationLabel(unit, room, report.language);
  const deadline = layout.wrapParagraphs(listDeadlineParagraphs(context, evidence), DEADLINE_WIDTH);
  const text = layout.wrapParagraphs(
    [
      ['emphasis', getDefectTitle(defect, report.language)],
      ['secondary', joinParts([location, formatContractor(evidence, t)])],
      ...listReasonParagraphs(evidence, t),
    ],
    CONTENT_RIGHT - TEXT_X - GAP - DEADLINE_WIDTH,
  );

  const height = Math.max(text.height, deadline.height);
  layout.ensureSpace(Math.min(height + 2 * PADDING, MAX_UNBROKEN_HEIGHT));
  layout.cursorY += PADDING;
  drawDefectMarker(layout.canvas, defect, {
    x: PAGE_MARGIN + MARKER_RADIUS,
    y: layout.cursorY + MARKER_RADIUS,
  });
  layout.drawBlock(deadline, { x: CONTENT_RIGHT, y: layout.cursorY }, 1);
  layout.writeBlock(text, TEXT_X);
  layout.cursorY += height - text.height + PADDING;
  layout.drawRule();
}

/** Lists the open defects among `evidenceList` by status, from a new page. */
export async function writeRemainingDefects(
  context: ReportContext,
  evidenceList: ClearanceEvidence[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const { layout, t } = context;
  const groups = groupBy(evidenceList, ({ defect }) => getClearanceStatus(defect));
  const statuses = REMAINING_STATUSES.filter((status) => groups.has(status));
  if (statuses.length === 0) return;

  layout.addPage();
  layout.writeHeading(t('clearancePdf.remaining.title'));
  for (const status of statuses) {
    const group = (groups.get(status) ?? []).sort(compareByLocation);
    layout.ensureSpace(TEXT_STYLES.label.lineHeight + USUAL_ROW_HEIGHT);
    layout.writeParagraphs([
      ['label', `${t(`clearancePdf.statuses.${status}`)} (${group.length})`],
    ]);
    for (const evidence of group) {
      writeRow(context, evidence);
      await reportProgress(1);
    }
    layout.cursorY += GROUP_GAP;
  }
}
