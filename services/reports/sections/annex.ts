import { listClearanceEvidence } from '@/domain/clearanceEvidence';
import type { DefectDetails } from '@/domain/defectDetails';
import { getDefectTitle, getLocationLabel } from '@/domain/labels';
import type { ReportAnnex } from '@/domain/reportAnnex';
import { listPhotosPerDefect } from '@/domain/reportPhotos';
import { getUnitTitle, groupByUnit, isInScope } from '@/domain/reportScope';
import { createProgressReporter } from '@/services/plans/progress';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { findPhotoLimit } from '../photoLimit';
import type { ReportContext } from '../reportContext';
import { writeClearanceEntry } from './clearanceEntry';
import { USUAL_DEFECT_HEIGHT, writeDefect } from './defect';

const GAP = 12;
const UNIT_START_HEIGHT = 60 + USUAL_DEFECT_HEIGHT;

function writeRenumberedDefects(context: ReportContext, { renumberedDefects }: ReportAnnex): void {
  const { layout, report, t } = context;
  if (renumberedDefects.length === 0) return;
  layout.writeHeading(t('signedPdf.annex.renumberedTitle'));
  layout.writeParagraphs([['secondary', t('signedPdf.annex.renumberedIntroduction')]]);
  for (const details of renumberedDefects) {
    const { defect, unit, room, printedNumber } = details;
    layout.writeRow(
      t('signedPdf.annex.renumbered', { printedNumber, number: defect.number }),
      joinParts([
        getDefectTitle(defect, report.language),
        // The defect may have been moved to a neighbour's apartment since.
        isInScope(details, report) && getLocationLabel(unit, room, report.language),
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
  layout.writeHeading(t(`signedPdf.annex.${group}Title`), UNIT_START_HEIGHT);
  layout.writeParagraphs([['secondary', t(`signedPdf.annex.${group}Introduction`, timestamp)]]);

  const yieldWhenDue = createProgressReporter({});
  for (const [unit, unitDefects] of groupByUnit(defects)) {
    layout.cursorY += GAP;
    layout.ensureSpace(UNIT_START_HEIGHT);
    layout.writeParagraphs([['emphasis', getUnitTitle(tables, unit, report.language)]]);
    await writeEntries(context, unitDefects);
    await yieldWhenDue(0);
  }
}

/** Prints as many photos per defect as fit in `maxPhotoByteCount`. */
export async function writeAnnex(
  context: ReportContext,
  annex: ReportAnnex,
  maxPhotoByteCount: number,
): Promise<void> {
  const { layout, files, tables, report, t } = context;
  const { photoLimit } = await findPhotoLimit(
    files,
    listPhotosPerDefect(tables, report, [...annex.missingDefects, ...annex.movedDefects]),
    maxPhotoByteCount,
    createProgressReporter({}),
  );

  layout.writeParagraphs([
    ['title', t('signedPdf.annex.title')],
    ['body', t('signedPdf.annex.introduction', { date: formatDate(new Date().toISOString()) })],
  ]);
  writeRenumberedDefects(context, annex);
  await writeUnlistedDefects({ ...context, photoLimit }, annex, 'missing');
  await writeUnlistedDefects({ ...context, photoLimit }, annex, 'moved');
  layout.drawFooters((numbers) => t('signedPdf.annex.pageNumber', numbers));
}
