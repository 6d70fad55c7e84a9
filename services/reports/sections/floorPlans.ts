import type { DefectDetails } from '@/domain/defectDetails';
import { formatDefectNumber, isOpen } from '@/domain/defects';
import { getFloorLabel } from '@/domain/labels';
import { getPageSize } from '@/domain/plans';
import { CLOSED_STATUSES, getDisplayedStatus } from '@/domain/reinspection';
import { listReportPlans, type MarkedPlan } from '@/domain/reportPlans';
import { getUnitTitle, groupByUnit, listCompliantDefectsInScope } from '@/domain/reportScope';
import { joinParts } from '@/utils/text';

import { CONTENT_WIDTH } from '../pdf/styles';
import type { ReportContext } from '../reportContext';
import { writePlanFigure } from './planFigure';

const PLAN_AND_LEGEND_HEIGHT = 670;
const MIN_PLAN_HEIGHT = 400;
const OVERVIEW_MARKER_RADIUS = 5.5;
const LEGEND_GAP = 8;
const LEGEND_ROW_HEIGHT = 25;

type LegendRow = [label: string, numbers: string];

/** Lists the numbers on the plan by unit, since markers that are close together can overlap. */
function listLegendRows(
  { tables, report, t }: ReportContext,
  { placedDefects, offPageDefects }: MarkedPlan,
  defects: DefectDetails[],
): LegendRow[] {
  const placedIds = new Set(placedDefects.map(({ defect }) => defect.id));
  const planDefects = defects.filter(({ defect }) => placedIds.has(defect.id));
  const openDefects = planDefects.filter(({ defect }) => isOpen(defect));
  const offPageDetails = defects.filter(({ defect }) => offPageDefects.includes(defect));

  function buildRow(label: string, rowDefects: DefectDetails[]): LegendRow {
    const numbers = rowDefects
      .map(({ defect }) => defect)
      .sort((left, right) => left.number - right.number)
      .map(formatDefectNumber)
      .join(', ');
    return [label, t('reportPlans.numbers', { numbers })];
  }

  const rows = [...groupByUnit(openDefects)].map(([unit, unitDefects]) =>
    buildRow(getUnitTitle(tables, unit, report.language), unitDefects),
  );
  for (const status of CLOSED_STATUSES) {
    const closedDefects = planDefects.filter(({ defect }) => getDisplayedStatus(defect) === status);
    if (closedDefects.length > 0) {
      rows.push(buildRow(t(`reportPlans.closedDefects.${status}`), closedDefects));
    }
  }
  if (offPageDetails.length > 0) {
    rows.push(buildRow(t('reportPlans.offPageDefects'), offPageDetails));
  }
  return rows;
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
    const legendRows = listLegendRows(context, markedPlan, defects);
    const freeHeight = PLAN_AND_LEGEND_HEIGHT - legendRows.length * LEGEND_ROW_HEIGHT;
    layout.addPage();
    layout.writeHeading(joinParts([floorLabel, t('reportPlans.floorPlan')]));
    await writePlanFigure(context, {
      ...markedPlan,
      region: { x: 0, y: 0, width, height },
      scale: Math.min(CONTENT_WIDTH / width, Math.max(freeHeight, MIN_PLAN_HEIGHT) / height),
      markerRadius: OVERVIEW_MARKER_RADIUS,
      captionKey: 'reportPlans.planCaption',
    });
    layout.cursorY += LEGEND_GAP;
    for (const [label, numbers] of legendRows) layout.writeRow(label, numbers);
  }
}
