import type { Defect, Plan, PlanPosition, ProjectTables, WritableFields } from '@/types/records';
import type { FileReference, RecordChange } from '@/types/sync';
import type { Size } from '@/utils/size';

import { buildCreation, isConfirmed } from './changes';
import { getPosition } from './defects';
import {
  IDENTITY_TRANSFORM,
  invertTransform,
  isOnPage,
  type Point,
  transformPoint,
} from './planGeometry';
import { listRows } from './tableVersions';

export interface PlacedDefect {
  defect: Defect;
  /** From 0 to 1 on the page, from the top left. */
  position: Point;
}

export interface DefectPlacement {
  placedDefects: PlacedDefect[];
  /** Placed on another revision, in a part of the drawing that this page does not show. */
  offPageDefects: Defect[];
}

export type PlanFields = Omit<WritableFields['plan'], 'importedAt'>;

/** What drawing a plan requires. An imported page has it before its record is saved. */
export type PlanPage = Pick<Plan, 'projectId' | 'pdfKey' | 'pageWidth' | 'pageHeight'>;

/** What mapping a position to a plan requires. A revision under review has it before it is saved. */
type CoordinateSystem = Pick<Plan, 'floorId' | 'alignmentTransform'>;

export function getPlanFile({ projectId, pdfKey }: PlanPage): FileReference {
  return { projectId, key: pdfKey, format: 'pdf' };
}

export function getPageSize({ pageWidth, pageHeight }: PlanPage): Size {
  return { width: pageWidth, height: pageHeight };
}

/** An import that the server has not confirmed supersedes the confirmed revisions. */
function compareRevisions(left: Plan, right: Plan): number {
  return (
    Number(isConfirmed(right)) - Number(isConfirmed(left)) ||
    Number(left.isCurrent) - Number(right.isCurrent) ||
    left.revision.length - right.revision.length ||
    left.revision.localeCompare(right.revision, 'en')
  );
}

/** Returns the plans of a floor, newest first. */
export function listRevisions(tables: ProjectTables, floorId: string): Plan[] {
  return listRows(tables.plan)
    .filter((plan) => plan.floorId === floorId)
    .sort((left, right) => compareRevisions(right, left));
}

export function findCurrentPlan(tables: ProjectTables, floorId: string): Plan | undefined {
  return listRevisions(tables, floorId)[0];
}

/** Counts from A to Z, then AA, AB and so on. The empty `revision` precedes A. */
export function incrementRevision(revision: string): string {
  if (revision === '') return 'A';
  const prefix = revision.slice(0, -1);
  if (revision.endsWith('Z')) return `${incrementRevision(prefix)}A`;
  return prefix + String.fromCharCode(revision.charCodeAt(prefix.length) + 1);
}

/** Predicts the revision that the server gives to the floor's next plan. */
export function getNextRevision(tables: ProjectTables, floorId: string): string {
  return incrementRevision(findCurrentPlan(tables, floorId)?.revision ?? '');
}

/** Without an `alignmentTransform` in `fields`, markers keep their positions on the current plan. */
export function buildPlanCreation(
  tables: ProjectTables,
  projectId: string,
  fields: PlanFields,
): RecordChange {
  const alignmentTransform =
    findCurrentPlan(tables, fields.floorId)?.alignmentTransform ?? IDENTITY_TRANSFORM;
  return buildCreation(
    'plan',
    projectId,
    { alignmentTransform, ...fields, importedAt: new Date().toISOString() },
    { revision: getNextRevision(tables, fields.floorId) },
  );
}

/** Returns where `position` lies on `targetPlan`; `null` on another floor or outside the page. */
export function mapPositionToPlan(
  tables: ProjectTables,
  { planId, x, y }: PlanPosition,
  targetPlan: CoordinateSystem,
): Point | null {
  const sourcePlan = tables.plan[planId];
  if (sourcePlan?.floorId !== targetPlan.floorId) return null;

  const sourceTransform = sourcePlan.alignmentTransform;
  const targetTransform = targetPlan.alignmentTransform;
  // The rounding errors of a round trip could move a position on the page's edge outside it.
  if (sourceTransform.every((value, index) => value === targetTransform[index])) return { x, y };

  const firstRevisionPosition = transformPoint({ x, y }, sourceTransform);
  const position = transformPoint(firstRevisionPosition, invertTransform(targetTransform));
  return isOnPage(position) ? position : null;
}

/** Maps those of `defects` that lie on any revision of the floor to `plan`, keeping their order. */
export function placeDefects(
  tables: ProjectTables,
  plan: CoordinateSystem,
  defects = Object.values(tables.defect).sort((left, right) => left.number - right.number),
): DefectPlacement {
  const placement: DefectPlacement = { placedDefects: [], offPageDefects: [] };
  for (const defect of defects) {
    const storedPosition = getPosition(defect);
    if (!storedPosition || tables.plan[storedPosition.planId]?.floorId !== plan.floorId) continue;
    const position = mapPositionToPlan(tables, storedPosition, plan);
    if (position) placement.placedDefects.push({ defect, position });
    else placement.offPageDefects.push(defect);
  }
  return placement;
}

/** Returns the floor's defects that lie on the page of `plan`, by ascending number. */
export function listPlacedDefects(tables: ProjectTables, plan: Plan): PlacedDefect[] {
  return placeDefects(tables, plan).placedDefects;
}
