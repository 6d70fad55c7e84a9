import { getDefectTitle, getLocationLabel } from '@/domain/labels';
import type { ReportAnnex } from '@/domain/reportAnnex';
import { getUnitTitle, groupByUnit } from '@/domain/reportScope';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import type { ReportContext } from '../reportContext';
import { USUAL_DEFECT_HEIGHT, writeDefect } from './defect';

export async function writeAnnex(
  context: ReportContext,
  { renumberedDefects, missingDefects }: ReportAnnex,
): Promise<void> {
  const { layout, tables, report, t } = context;
  const { language } = report;
  layout.writeParagraphs([
    ['title', t('signedPdf.annex.title')],
    ['body', t('signedPdf.annex.introduction', { date: formatDate(new Date().toISOString()) })],
  ]);

  if (renumberedDefects.length > 0) layout.writeHeading(t('signedPdf.annex.renumberedTitle'));
  for (const { defect, unit, room, printedNumber } of renumberedDefects) {
    layout.writeRow(
      t('signedPdf.annex.renumbered', { printedNumber, number: defect.number }),
      joinParts([getDefectTitle(defect, language), getLocationLabel(unit, room, language)]),
    );
  }

  for (const [unit, unitDefects] of groupByUnit(missingDefects)) {
    const unitTitle = getUnitTitle(tables, unit, language);
    layout.writeHeading(
      joinParts([t('signedPdf.annex.missingTitle'), unitTitle]),
      USUAL_DEFECT_HEIGHT,
    );
    for (const details of unitDefects) await writeDefect(context, details);
  }
  layout.drawFooters((numbers) => t('signedPdf.annex.pageNumber', numbers));
}
