import type { Defect, Floor, Plan, ProjectTables, Report } from '@/types/records';
import { groupBy, splitIntoChunks } from '@/utils/collections';

import { compareFloors, listFloors } from './building';
import type { DefectDetails } from './defectDetails';
import { getBounds, type Rectangle } from './planGeometry';
import { type DefectPlacement, findCurrentPlan, placeDefects } from './plans';
import { findRecord } from './projectTables';
import { isWholeBuilding, listCompliantDefectsInScope } from './reportScope';

/** A floor's current plan, with the defects that a report marks on it. */
export interface MarkedPlan extends DefectPlacement {
  floor: Floor;
  plan: Plan;
}

function groupByPlanFloorId(
  tables: ProjectTables,
  defects: DefectDetails[],
): Map<string | undefined, Defect[]> {
  return groupBy(
    defects.map(({ defect }) => defect),
    ({ planId }) => findRecord(tables.plan, planId)?.floorId,
  );
}

function markFloorPlan(tables: ProjectTables, floor: Floor, defects: Defect[] = []): MarkedPlan[] {
  const plan = findCurrentPlan(tables, floor.id);
  return plan ? [{ floor, plan, ...placeDefects(tables, plan, defects) }] : [];
}

/** Returns every floor's current plan with those of `defects` that lie on it, lowest floor first. */
function markPlans(tables: ProjectTables, defects: DefectDetails[]): MarkedPlan[] {
  const defectsByFloorId = groupByPlanFloorId(tables, defects);
  return listFloors(tables).flatMap((floor) =>
    markFloorPlan(tables, floor, defectsByFloorId.get(floor.id)),
  );
}

/** Like `markPlans`, without the plans that have no marker. */
export function listPlansWithMarkers(
  tables: ProjectTables,
  defects: DefectDetails[],
): MarkedPlan[] {
  const defectsByFloorId = groupByPlanFloorId(tables, defects);
  return Object.values(tables.floor)
    .filter(({ id }) => defectsByFloorId.has(id))
    .sort(compareFloors)
    .flatMap((floor) => markFloorPlan(tables, floor, defectsByFloorId.get(floor.id)))
    .filter(({ placedDefects }) => placedDefects.length > 0);
}

/** Whether `defect` has a position that the current plan of its floor does not show. */
export function isOffCurrentPlan(tables: ProjectTables, defect: Defect): boolean {
  const sourcePlan = findRecord(tables.plan, defect.planId);
  const plan = sourcePlan && findCurrentPlan(tables, sourcePlan.floorId);
  return plan !== undefined && placeDefects(tables, plan, [defect]).offPageDefects.length > 0;
}

/** Returns the plans of the floors in scope, and of any other floor that has a marker. */
export function listReportPlans(
  tables: ProjectTables,
  report: Report,
  listedDefects: DefectDetails[],
): MarkedPlan[] {
  // A handover report lists no closed defects, but its plans show them.
  const closedDefects =
    report.kind === 'handover' ? listCompliantDefectsInScope(tables, report) : [];
  const floorId = report.scopeFloorId ?? findRecord(tables.unit, report.scopeUnitId)?.floorId;
  return markPlans(tables, [...listedDefects, ...closedDefects]).filter(
    ({ floor, placedDefects }) =>
      isWholeBuilding(report) || floor.id === floorId || placedDefects.length > 0,
  );
}

/** Returns the rectangle around the markers, in the plan's PDF points from the top left. */
export function getMarkerBounds({ plan, placedDefects }: MarkedPlan): Rectangle {
  return getBounds(
    placedDefects.map(({ position }) => ({
      x: position.x * plan.pageWidth,
      y: position.y * plan.pageHeight,
    })),
  );
}

/** Halves the markers across their longer extent until no part has more than `maxMarkerCount`. */
export function splitMarkedPlan(markedPlan: MarkedPlan, maxMarkerCount: number): MarkedPlan[] {
  const { placedDefects } = markedPlan;
  if (placedDefects.length <= maxMarkerCount) return [markedPlan];

  const { width, height } = getMarkerBounds(markedPlan);
  const axis = width > height ? 'x' : 'y';
  const sortedDefects = [...placedDefects].sort(
    (left, right) => left.position[axis] - right.position[axis],
  );
  return splitIntoChunks(sortedDefects, Math.ceil(sortedDefects.length / 2)).flatMap((half) =>
    splitMarkedPlan({ ...markedPlan, placedDefects: half }, maxMarkerCount),
  );
}
