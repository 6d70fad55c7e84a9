import type { DefectDetails } from '@/domain/defectDetails';
import { listPlansWithMarkers } from '@/domain/reportPlans';

import type { ReportContext } from '../reportContext';
import { writePlanExtracts } from './planExtracts';
import { writeMissingPlanNotice } from './planFigure';

/** A unit has one extract per plan that its defects are on, as with a cellar or a duplex. */
export async function writeUnitExtracts(
  context: ReportContext,
  unitDefects: DefectDetails[],
): Promise<void> {
  for (const markedPlan of listPlansWithMarkers(context.tables, unitDefects)) {
    const isMissing = await writeMissingPlanNotice(context, markedPlan);
    if (!isMissing) await writePlanExtracts(context, markedPlan);
  }
}
