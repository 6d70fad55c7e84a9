import type { DefectDetails } from '@/domain/defectDetails';
import { listPlansWithMarkers } from '@/domain/reportPlans';
import { getUnitTitle, groupByUnit } from '@/domain/reportScope';
import type { ProgressReporter } from '@/services/plans/progress';

import type { ReportContext } from '../reportContext';
import { writeDefect } from './defect';
import { writeUnitExtracts } from './unitExtracts';

const MIN_SHARED_PAGE_HEIGHT = 380;

/** In a report without plans, the totals would otherwise be alone on their page. */
function canSharePage(
  { layout, files, tables }: ReportContext,
  unitDefects: DefectDetails[],
): boolean {
  const hasExtract = listPlansWithMarkers(tables, unitDefects).some(
    ({ plan }) => !files.isMissing(plan.pdfKey),
  );
  return (
    !hasExtract && layout.getPageIndex() > 0 && layout.getFreeHeight() >= MIN_SHARED_PAGE_HEIGHT
  );
}

/** Writes each unit that has defects. Each but the first starts a new page. */
export async function writeUnits<Details extends DefectDetails>(
  context: ReportContext,
  defects: Details[],
  reportProgress: ProgressReporter,
  writeEntry: (context: ReportContext, details: Details) => Promise<void> = writeDefect,
): Promise<void> {
  const { layout, tables, report } = context;
  let writtenCount = 0;
  for (const [unit, unitDefects] of groupByUnit(defects)) {
    if (writtenCount > 0 || !canSharePage(context, unitDefects)) layout.addPage();
    layout.writeHeading(getUnitTitle(tables, unit, report.language));
    await writeUnitExtracts(context, unitDefects);
    for (const details of unitDefects) {
      await writeEntry(context, details);
      writtenCount += 1;
      await reportProgress(writtenCount / defects.length);
    }
  }
}
