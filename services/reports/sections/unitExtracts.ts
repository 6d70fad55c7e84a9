import type { DefectDetails } from '@/domain/defectDetails';
import { getExtractRegion, markPlans } from '@/domain/reportPlans';

import { CONTENT_WIDTH } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { writePlanFigure } from './planFigure';

const EXTRACT_HEIGHT = 305;

/** A unit has one extract per plan that its defects are on, as with a cellar or a duplex. */
export async function writeUnitExtracts(
  context: ReportContext,
  unitDefects: DefectDetails[],
): Promise<void> {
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
