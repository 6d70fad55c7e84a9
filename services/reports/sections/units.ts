import type { DefectDetails } from '@/domain/defectDetails';
import { getExtractRegion, markPlans } from '@/domain/reportPlans';
import { getUnitTitle, groupByUnit } from '@/domain/reportScope';
import type { ProgressReporter } from '@/services/plans/progress';

import { CONTENT_WIDTH } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { writeDefect } from './defect';
import { writePlanFigure } from './planFigure';

const EXTRACT_HEIGHT = 305;

/** A unit has one extract per plan that its defects are on, as with a cellar or a duplex. */
async function writeExtracts(context: ReportContext, unitDefects: DefectDetails[]): Promise<void> {
  for (const markedPlan of markPlans(context.tables, unitDefects)) {
    if (markedPlan.placedDefects.length === 0) continue;
    const region = getExtractRegion(markedPlan, CONTENT_WIDTH / EXTRACT_HEIGHT);
    await writePlanFigure(context, {
      ...markedPlan,
      region,
      scale: CONTENT_WIDTH / region.width,
      captionKey: 'reportPlans.extractCaption',
    });
  }
}

/** Writes each unit that has defects, starting on a new page. */
export async function writeUnits(
  context: ReportContext,
  defects: DefectDetails[],
  reportProgress: ProgressReporter,
): Promise<void> {
  const { layout, tables, report } = context;
  let writtenCount = 0;
  for (const [unit, unitDefects] of groupByUnit(defects)) {
    layout.addPage();
    layout.writeHeading(getUnitTitle(tables, unit, report.language));
    await writeExtracts(context, unitDefects);
    for (const details of unitDefects) {
      await writeDefect(context, details);
      writtenCount += 1;
      await reportProgress(writtenCount / defects.length);
    }
  }
}
