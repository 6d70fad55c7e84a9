import type { DefectDetails } from '@/domain/defectDetails';
import { getUnitTitle, groupByUnit } from '@/domain/reportScope';
import type { ProgressReporter } from '@/services/plans/progress';

import type { ReportContext } from '../reportContext';
import { writeDefect } from './defect';
import { writeUnitExtracts } from './unitExtracts';

/** Writes each unit that has defects, starting on a new page. */
export async function writeUnits<Details extends DefectDetails>(
  context: ReportContext,
  defects: Details[],
  reportProgress: ProgressReporter,
  writeEntry: (context: ReportContext, details: Details) => Promise<void> = writeDefect,
): Promise<void> {
  const { layout, tables, report } = context;
  let writtenCount = 0;
  for (const [unit, unitDefects] of groupByUnit(defects)) {
    layout.addPage();
    layout.writeHeading(getUnitTitle(tables, unit, report.language));
    await writeUnitExtracts(context, unitDefects);
    for (const details of unitDefects) {
      await writeEntry(context, details);
      writtenCount += 1;
      await reportProgress(writtenCount / defects.length);
    }
  }
}
