import type { DefectDetails } from '@/domain/defectDetails';
import { formatDefectNumber, isOpen } from '@/domain/defects';
import { getFloorLabel } from '@/domain/labels';
import { getPageSize } from '@/domain/plans';
import { listReportPlans, type MarkedPlan } from '@/domain/reportPlans';
import { getUnitTitle, groupByUnit, listCompliantDefectsInScope } from '@/domain/reportScope';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { writePlanFigure } from './planFigure';

const MAX_PLAN_HEIGHT = 620;
const OVERVIEW_MARKER_RADIUS = 5.5;
const LEGEND_GAP = 8;

/** Lists the numbers on the plan by unit, since markers that are close together can overlap. */
function writeLegend(
  { layout, tables, report, t }: ReportContext,
  { placedDefects }: MarkedPlan,
  defects: DefectDetails[],
): void {
  const placedIds = new Set(placedDefects.map(({ defect }) => defect.id));
  const planDefects = defects.filter(({ defect }) => placedIds.has(defect.id));
  const openDefects = planDefects.filter(({ defect }) => isOpen(defect));
  const compliantDefects = planDefects.filter(({ defect }) => !isOpen(defect));

  function writeNumbers(label: string, rowDefects: DefectDetails[]): void {
    const numbers = rowDefects
      .map(({ defect }) => defect)
      .sort((left, right) => left.number - right.number)
      .map(formatDefectNumber)
      .join(', ');
    layout.writeRow(label, t('reportPdf.numbers', { numbers }));
  }

  layout.cursorY += LEGEND_GAP;
  for (const [unit, unitDefects] of groupByUnit(openDefects)) {
    writeNumbers(getUnitTitle(tables, unit, report.language), unitDefects);
  }
  if (compliantDefects.length > 0) writeNumbers(t('reportPdf.compliantDefects'), compliantDefects);
}

/** Writes each floor's whole plan on a page of its own. */
export async function writeFloorPlans(
  context: ReportContext,
  openDefects: DefectDetails[],
): Promise<void> {
  const { layout, tables, report, t } = context;
  // Open defects come last, so that their markers are drawn on top.
  const defects = [...listCompliantDefectsInScope(tables, report), ...openDefects];
  for (const markedPlan of listReportPlans(tables, report, defects)) {
    const { width, height } = getPageSize(markedPlan.plan);
    const floorLabel = getFloorLabel(markedPlan.floor, report.language);
    layout.addPage();
    layout.writeHeading(joinParts([floorLabel, t('reportPdf.floorPlan')]));
    await writePlanFigure(context, {
      ...markedPlan,
      region: { x: 0, y: 0, width, height },
      scale: Math.min(CONTENT_WIDTH / width, MAX_PLAN_HEIGHT / height),
      markerRadius: OVERVIEW_MARKER_RADIUS,
      captionKey: 'reportPdf.planCaption',
    });
    writeLegend(context, markedPlan, defects);
  }
}
