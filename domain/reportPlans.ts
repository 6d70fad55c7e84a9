import type { Defect, Floor, Plan, ProjectTables } from '@/types/records';

import { listFloors } from './building';
import type { DefectDetails } from './defectDetails';
import { getBounds, type Rectangle } from './planGeometry';
import { type DefectPlacement, findCurrentPlan, placeDefects } from './plans';
import { findRecord } from './projectTables';
import { isWholeBuilding, type ReportScope } from './reportScope';

/** A floor's current plan, with the defects that a report marks on it. */
export interface MarkedPlan extends DefectPlacement {
  floor: Floor;
  plan: Plan;
}

// About 12 m at 1:50, the width of an apartment.
const MIN_EXTRACT_WIDTH = 700;
const EXTRACT_PADDING_FACTOR = 1.4;

/** Returns every floor's current plan with those of `defects` that lie on it, lowest floor first. */
export function markPlans(tables: ProjectTables, defects: DefectDetails[]): MarkedPlan[] {
  const records = defects.map(({ defect }) => defect);
  return listFloors(tables).flatMap((floor) => {
    const plan = findCurrentPlan(tables, floor.id);
    return plan ? { floor, plan, ...placeDefects(tables, plan, records) } : [];
  });
}

/** Whether `defect` has a position that the current plan of its floor does not show. */
export function isOffCurrentPlan(tables: ProjectTables, defect: Defect): boolean {
  const sourcePlan = findRecord(tables.plan, defect.planId);
  const plan = sourcePlan && findCurrentPlan(tables, sourcePlan.floorId);
  return plan !== undefined && placeDefects(tables, plan, [defect]).offPageDefects.length > 0;
}

/** Returns the plans of the floors in `scope`, and of any other floor that one of `defects` is on. */
export function listReportPlans(
  tables: ProjectTables,
  scope: ReportScope,
  defects: DefectDetails[],
): MarkedPlan[] {
  const floorId = scope.scopeFloorId ?? findRecord(tables.unit, scope.scopeUnitId)?.floorId;
  return markPlans(tables, defects).filter(
    ({ floor, placedDefects }) =>
      isWholeBuilding(scope) || floor.id === floorId || placedDefects.length > 0,
  );
}

/** Returns where a span of `length` around `center` starts, once shifted onto the page. */
function getSpanStart(center: number, length: number, pageLength: number): number {
  if (length >= pageLength) return (pageLength - length) / 2;
  return Math.min(Math.max(center - length / 2, 0), pageLength - length);
}

/** Returns the region of the plan around its markers, in PDF points from the top left. */
export function getExtractRegion(
  { plan: { pageWidth, pageHeight }, placedDefects }: MarkedPlan,
  aspectRatio: number,
): Rectangle {
  const bounds = getBounds(
    placedDefects.map(({ position }) => ({
      x: position.x * pageWidth,
      y: position.y * pageHeight,
    })),
  );
  const paddedWidth = EXTRACT_PADDING_FACTOR * Math.max(bounds.width, bounds.height * aspectRatio);
  const minWidth = Math.min(MIN_EXTRACT_WIDTH, pageWidth / 2);
  const wholePageWidth = Math.max(pageWidth, pageHeight * aspectRatio);
  const width = Math.min(Math.max(paddedWidth, minWidth), wholePageWidth);
  const height = width / aspectRatio;
  return {
    x: getSpanStart(bounds.x + bounds.width / 2, width, pageWidth),
    y: getSpanStart(bounds.y + bounds.height / 2, height, pageHeight),
    width,
    height,
  };
}
