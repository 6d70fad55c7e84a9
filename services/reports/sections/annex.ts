import { listClearanceEvidence } from '@/domain/clearanceEvidence';
import type { DefectDetails } from '@/domain/defectDetails';
import { getDefectTitle } from '@/domain/labels';
import type { ReportAnnex } from '@/domain/reportAnnex';
import { listPhotoGroups } from '@/domain/reportPhotos';
import { listPlansWithMarkers } from '@/domain/reportPlans';
import { getFullLocationLabel, getUnitTitle, groupByUnit, isInScope } from '@/domain/reportScope';
import { createProgressReporter } from '@/services/plans/progress';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { loadPhotosWithinBudget } from '../photoBudget';
import type { ReportContext } from '../reportContext';
import { writeClearanceEntry } from './clearanceEntry';
import { TYPICAL_DEFECT_HEIGHT, writeDefect } from './defect';
import { writeUnitExtracts } from './unitExtracts';

const GAP = 12;
const TITLE_GAP = 4;
const INTRODUCTION_HEIGHT = 45;
const TYPICAL_FIGURE_HEIGHT = 370;

/** Returns the height that keeps a title on one page with the first extract or entry. */
function getStartHeight(defects: DefectDetails[]): number {
  const hasExtract = defects.some(({ defect }) => defect.planId !== null);
  return INTRODUCTION_HEIGHT + (hasExtract ? TYPICAL_FIGURE_HEIGHT : TYPICAL_DEFECT_HEIGHT);
}

function writeRenumberedDefects(context: ReportContext, { renumberedDefects }: ReportAnnex): void {
  const { layout, tables, report, t } = context;
  if (renumberedDefects.length === 0) return;
  layout.writeHeading(t('signedPdf.annex.renumberedTitle'));
  layout.writeParagraphs([['secondary', t('signedPdf.annex.renumberedIntroduction')]]);
  for (const details of renumberedDefects) {
    const { defect, printedNumber } = details;
    layout.writeRow(
      t('signedPdf.annex.renumbered', { printedNumber, number: defect.number }),
      joinParts([
        getDefectTitle(defect, report.language),
        // The defect may have been moved to a neighbour's apartment since.
        isInScope(details, report) && getFullLocationLabel(tables, details, report.language),
      ]),
    );
  }
}

async function writeEntries(context: ReportContext, defects: DefectDetails[]): Promise<void> {
  const { tables, report } = context;
  if (report.kind === 'clearance') {
    const evidenceList = listClearanceEvidence(tables, report, defects);
    for (const evidence of evidenceList) await writeClearanceEntry(context, evidence);
  } else {
    for (const details of defects) await writeDefect(context, details);
  }
}

async function writeUnlistedDefects(
  context: ReportContext,
  annex: ReportAnnex,
  group: 'missing' | 'moved',
): Promise<void> {
  const { layout, tables, report, t } = context;
  const defects = annex[`${group}Defects`];
  if (defects.length === 0) return;
  const timestamp = { date: formatDate(annex.lastSignedAt), time: formatTime(annex.lastSignedAt) };
  layout.writeHeading(
    t(`signedPdf.annex.${group}Title`),
    INTRODUCTION_HEIGHT + getStartHeight(defects),
  );
  layout.writeParagraphs([['secondary', t(`signedPdf.annex.${group}Introduction`, timestamp)]]);

  const yieldAfterTimeSlice = createProgressReporter({});
  for (const [unit, unitDefects] of groupByUnit(defects)) {
    layout.cursorY += GAP;
    layout.ensureSpace(getStartHeight(unitDefects));
    layout.writeParagraphs([['emphasis', getUnitTitle(tables, unit, report.language)]]);
    layout.cursorY += TITLE_GAP;
    await writeUnitExtracts(context, unitDefects);
    await writeEntries(context, unitDefects);
    await yieldAfterTimeSlice(0);
  }
}

/** Embeds at most `maxFileByteCount`: first the plans that the preview lacks, then photos. */
export async function writeAnnex(
  context: ReportContext,
  annex: ReportAnnex,
  maxFileByteCount: number,
): Promise<void> {
  const { layout, files, tables, report, t } = context;
  const defects = [...annex.missingDefects, ...annex.movedDefects];
  files.freeByteCount = maxFileByteCount;
  for (const { plan } of listPlansWithMarkers(tables, defects)) await files.embedPlan(plan.pdfKey);
  const { omittedPhotoIds } = await loadPhotosWithinBudget(
    files,
    listPhotoGroups(tables, report, defects),
    files.freeByteCount,
    createProgressReporter({}),
  );

  layout.writeTitle(t('signedPdf.annex.title'));
  layout.writeParagraphs([
    ['body', t('signedPdf.annex.introduction', { date: formatDate(new Date().toISOString()) })],
  ]);
  writeRenumberedDefects(context, annex);
  await writeUnlistedDefects({ ...context, omittedPhotoIds }, annex, 'missing');
  await writeUnlistedDefects({ ...context, omittedPhotoIds }, annex, 'moved');
  layout.drawFooters((numbers) => t('signedPdf.annex.pageNumber', numbers));
}
