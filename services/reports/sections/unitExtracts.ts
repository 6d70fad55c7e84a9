import type { DefectDetails } from '@/domain/defectDetails';
import { listPlansWithMarkers } from '@/domain/reportPlans';

import type { ReportContext } from '../reportContext';
import { buildMissingPlanNote } from './omissionNotes';
import { writePlanExtracts } from './planExtracts';

/** A unit has one extract per plan that its defects are on, as with a cellar or a duplex. */
export async function writeUnitExtracts(
  context: ReportContext,
  unitDefects: DefectDetails[],
): Promise<void> {
  const { layout, files, tables } = context;
  for (const markedPlan of listPlansWithMarkers(tables, unitDefects)) {
    if (await files.embedPlan(markedPlan.plan.pdfKey)) await writePlanExtracts(context, markedPlan);
    else layout.writeParagraphs([buildMissingPlanNote(context, markedPlan)]);
  }
}
