import type { Defect, Plan, PlanPosition, ProjectTables, WritableFields } from '@/types/records';
import type { FileReference, RecordChange } from '@/types/sync';
import type { Size } from '@/utils/size';

import { buildCreation, isConfirmed } from './changes';
import { getPosition } from './defects';
import { invertTransform, type Point, transformPoint } from './planGeometry';

export interface PlacedDefect {
  defect: Defect;
  /** From 0 to 1 on the page, from the top left. */
  position: Point;
}

/** What drawing a plan requires. An imported page has it before its record is saved. */
export type PlanPage = Pick<Plan, 'projectId' | 'pdfKey' | 'pageWidth' | 'pageHeight'>;

export function getPlanFile({ projectId, pdfKey }: PlanPage): FileReference {
  return { projectId, key: pdfKey, format: 'pdf' };
}

export function getPageSize({ pageWidth, pageHeight }: PlanPage): Size {
  return { width: pageWidth, height: pageHeight };
}

function compareRevisions({ revision: left }: Plan, { revision: right }: Plan): number {
  return left.length - right.length || left.localeCompare(right, 'en');
}

/** An import that the server has not confirmed supersedes the confirmed revisions. */
export function findCurrentPlan(tables: ProjectTables, floorId: string): Plan | undefined {
  const plans = Object.values(tables.plan)
    .filter((plan) => plan.floorId === floorId)
    .sort((left, right) => compareRevisions(right, left));
  // Between two pages of a pull, no revision may have `isCurrent`.
  return (
    plans.find((plan) => !isConfirmed(plan)) ?? plans.find((plan) => plan.isCurrent) ?? plans[0]
  );
}

/** Counts from A to Z, then AA, AB and so on. The empty `revision` precedes A. */
function incrementRevision(revision: string): string {
  if (revision === '') return 'A';
  const prefix = revision.slice(0, -1);
  if (revision.endsWith('Z')) return `${incrementRevision(prefix)}A`;
  return prefix + String.fromCharCode(revision.charCodeAt(prefix.length) + 1);
}

/** Predicts the revision that the server gives to the floor's next plan. */
export function getNextRevision(tables: ProjectTables, floorId: string): string {
  return incrementRevision(findCurrentPlan(tables, floorId)?.revision ?? '');
}

export function buildPlanCreation(
  tables: ProjectTables,
  projectId: string,
  fields: Omit<WritableFields['plan'], 'importedAt'>,
): RecordChange {
  return buildCreation(
    'plan',
    projectId,
    { ...fields, importedAt: new Date().toISOString() },
    { revision: getNextRevision(tables, fields.floorId) },
  );
}

/** Returns where `position` lies on `targetPlan`, or `null` when it is on another floor's plan. */
export function mapPositionToPlan(
  tables: ProjectTables,
  { planId, x, y }: PlanPosition,
  targetPlan: Plan,
): Point | null {
  if (planId === targetPlan.id) return { x, y };
  const sourcePlan = tables.plan[planId];
  if (sourcePlan?.floorId !== targetPlan.floorId) return null;

  const firstRevisionPosition = transformPoint({ x, y }, sourcePlan.alignmentTransform);
  return transformPoint(firstRevisionPosition, invertTransform(targetPlan.alignmentTransform));
}

/** Returns the defects placed on any revision of the floor of `plan`, by ascending number. */
export function listPlacedDefects(tables: ProjectTables, plan: Plan): PlacedDefect[] {
  return Object.values(tables.defect)
    .flatMap((defect) => {
      const storedPosition = getPosition(defect);
      const position = storedPosition && mapPositionToPlan(tables, storedPosition, plan);
      return position ? [{ defect, position }] : [];
    })
    .sort((left, right) => left.defect.number - right.defect.number);
}
