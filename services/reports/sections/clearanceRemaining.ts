import { findRemainingDeadline, getClearanceStatus, REMAINING_STATUSES } from '@/domain/clearance';
import type { ClearanceEvidence } from '@/domain/clearanceEvidence';
import { compareByLocation } from '@/domain/defectDetails';
import { getAssigneeLabel, getDefectTitle } from '@/domain/labels';
import { getFullLocationLabel } from '@/domain/reportScope';
import type { ProgressReporter } from '@/services/plans/progress';
import { groupBy } from '@/utils/collections';
import { formatDate } from '@/utils/dates';

import { CONTENT_RIGHT, TEXT_STYLES } from '../pdf/styles';
import type { Paragraph } from '../pdf/textBlock';
import type { ReportContext } from '../reportContext';
import { listReasonParagraphs } from './clearanceText';
import { formatDeadline } from './deadlineText';
import { ENTRY_GAP, getEntryColumn, writeEntryFrame } from './entryFrame';

const GROUP_GAP = 14;
const DEADLINE_WIDTH = 150;
// A group's title and its first row.
const GROUP_START_HEIGHT = TEXT_STYLES.label.lineHeight + 100;

function listDeadlineParagraphs(
  context: ReportContext,
  { defect }: ClearanceEvidence,
): Paragraph[] {
  const { report, t } = context;
  const deadline = findRemainingDeadline(report, defect);
  if (!deadline) return [['secondary', t('clearancePdf.remaining.noDeadline')]];
  const paragraphs: Paragraph[] = [['emphasis', formatDeadline(context, deadline)]];
  if (defect.dueDate && defect.dueDate !== deadline) {
    const date = formatDate(defect.dueDate);
    paragraphs.push(['secondary', t('clearancePdf.remaining.previousDeadline', { date })]);
  }
  return paragraphs;
}

function writeRow(context: ReportContext, evidence: ClearanceEvidence): void {
  const { layout, tables, report, t } = context;
  const { defect, contractor } = evidence;
  const { language } = report;
  const column = getEntryColumn(defect);
  const deadline = layout.wrapParagraphs(listDeadlineParagraphs(context, evidence), DEADLINE_WIDTH);
  const text = layout.wrapParagraphs(
    [
      ['emphasis', getDefectTitle(defect, language)],
      ['secondary', getFullLocationLabel(tables, evidence, language)],
      ['secondary', getAssigneeLabel(contractor, language)],
      ...listReasonParagraphs(evidence, t),
    ],
    column.width - ENTRY_GAP - DEADLINE_WIDTH,
  );

  const height = Math.max(text.height, deadline.height);
  writeEntryFrame(context, defect, height, () => {
    layout.drawBlock(deadline, { x: CONTENT_RIGHT, y: layout.cursorY }, 1);
    layout.writeBlock(text, column.x);
    layout.cursorY += height - text.height;
  });
}

/** Lists the open defects among `evidenceList` by status. */
export async function writeRemainingDefects(
  context: ReportContext,
  evidenceList: ClearanceEvidence[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const { layout, t } = context;
  const groups = groupBy(evidenceList, ({ defect }) => getClearanceStatus(defect));
  const statuses = REMAINING_STATUSES.filter((status) => groups.has(status));
  if (statuses.length === 0) return;

  layout.writeHeading(t('clearancePdf.remaining.title'), GROUP_START_HEIGHT);
  for (const status of statuses) {
    const group = (groups.get(status) ?? []).sort(compareByLocation);
    layout.ensureSpace(GROUP_START_HEIGHT);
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
