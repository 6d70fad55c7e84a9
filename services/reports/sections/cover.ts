import { isConfirmed } from '@/domain/changes';
import type { DefectDetails } from '@/domain/defectDetails';
import { getScopeLabel } from '@/domain/reportScope';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH, CORNER_RADIUS, PAGE_MARGIN } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import type { FileSelection } from '../sizeBudget';
import { writeLetterhead } from './letterhead';
import { listOmissionNotes } from './omissionNotes';
import { listPartyRows } from './parties';
import { describeResult, listResultParagraphs } from './reportResult';
import { wrapResultBox, writeResultBox } from './resultBox';
import { measureTotals, wrapTotals, writeTotals } from './totals';

const MAX_PHOTO_HEIGHT = 290;
const MIN_PHOTO_HEIGHT = 200;
const TITLE_GAP = 22;
const GAP = 14;

function writeTitle({ layout, tables, project, report, t }: ReportContext): void {
  const subtitle = joinParts([
    project.name,
    getScopeLabel(tables, report, report.language),
    report.kind === 'handover' && t(`reportPdf.types.${report.type}`),
  ]);
  layout.cursorY += TITLE_GAP;
  layout.writeParagraphs([
    ['title', t(`reportPdf.titles.${report.kind}`)],
    ['subtitle', subtitle],
  ]);
  layout.cursorY += GAP;
}

/** The photo shrinks to keep the result on the first page, and the totals too if that suffices. */
function getPhotoHeight(freeHeight: number, totalsHeight: number): number {
  const canHoldTotals = freeHeight - totalsHeight >= MIN_PHOTO_HEIGHT;
  const height = canHoldTotals ? freeHeight - totalsHeight : freeHeight;
  return Math.min(Math.max(Math.floor(height), MIN_PHOTO_HEIGHT), MAX_PHOTO_HEIGHT);
}

async function writeBuildingPhoto(context: ReportContext, height: number): Promise<void> {
  const { layout, files, project, t } = context;
  if (!project.photoKey) return;
  const image = await files.embedPhoto(project.photoKey);
  if (image) {
    layout.ensureSpace(height);
    const frame = { x: PAGE_MARGIN, y: layout.cursorY, width: CONTENT_WIDTH, height };
    layout.canvas.drawClipped(frame, () => layout.canvas.drawImage(image, frame), CORNER_RADIUS);
    layout.cursorY += height;
  } else {
    layout.writeParagraphs([['warning', t('reportPdf.unavailable.buildingPhoto')]]);
  }
  layout.cursorY += GAP;
}

/** Writes the cover and the totals. */
export async function writeCover(
  context: ReportContext,
  defects: DefectDetails[],
  selection: FileSelection,
): Promise<void> {
  const { layout, t } = context;
  const hasProvisionalNumber = defects.some(({ defect }) => !isConfirmed(defect));
  const partyRows = listPartyRows(context);
  const result = describeResult(context, defects);
  const resultBox = wrapResultBox(layout, listResultParagraphs(result));
  const notes = layout.wrapParagraphs([
    ...listOmissionNotes(context, selection),
    ['secondary', hasProvisionalNumber ? t('reportPdf.provisionalNumbers') : ''],
  ]);
  const notesGap = notes.height > 0 ? GAP / 2 : 0;
  const totals = wrapTotals(context, defects);

  await writeLetterhead(context);
  writeTitle(context);
  const partiesHeight = partyRows.reduce((sum, row) => sum + layout.measureRow(...row), 0);
  const textHeight = GAP + partiesHeight + GAP + resultBox.height + notesGap + notes.height;
  const freeHeight = layout.getFreeHeight() - textHeight;
  await writeBuildingPhoto(context, getPhotoHeight(freeHeight, measureTotals(totals)));

  for (const row of partyRows) layout.writeRow(...row);
  layout.cursorY += GAP;
  writeResultBox(layout, resultBox, result.tone);
  layout.cursorY += notesGap;
  layout.writeBlock(notes);
  writeTotals(context, totals);
}
