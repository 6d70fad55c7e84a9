import type { Floor, Plan, PlanPosition, ProjectTables } from '@/types/records';

import { listFloors } from './building';
import type { Point } from './planGeometry';
import { findCurrentPlan, mapPositionToPlan } from './plans';
import { findRecord } from './projectTables';

export interface FloorPlan {
  floor: Floor;
  plan: Plan;
}

interface DisplayedPosition extends FloorPlan {
  point: Point;
  isSuperseded: boolean;
}

/** Returns each floor that has a plan with its current revision, the highest floor first. */
export function listFloorPlans(tables: ProjectTables): FloorPlan[] {
  return listFloors(tables)
    .reverse()
    .flatMap((floor) => {
      const plan = findCurrentPlan(tables, floor.id);
      return plan ? [{ floor, plan }] : [];
    });
}

/** Returns the plan of the floor `floorId`, or else that of the nearest floor that has one. */
export function findNearestFloorPlan(
  tables: ProjectTables,
  floorId: string | undefined,
): FloorPlan | undefined {
  const floorPlans = listFloorPlans(tables);
  const order = findRecord(tables.floor, floorId)?.order ?? 0;
  const getDistance = ({ floor }: FloorPlan): number => Math.abs(floor.order - order);
  return (
    floorPlans.find(({ floor }) => floor.id === floorId) ??
    floorPlans.sort((left, right) => getDistance(left) - getDistance(right))[0]
  );
}

/** Maps `position` to the current revision. Outside that page, it stays on its own revision. */
export function findDisplayedPosition(
  tables: ProjectTables,
  position: PlanPosition,
): DisplayedPosition | undefined {
  const ownPlan = findRecord(tables.plan, position.planId);
  const floor = findRecord(tables.floor, ownPlan?.floorId);
  if (!ownPlan || !floor) return undefined;

  const currentPlan = findCurrentPlan(tables, floor.id) ?? ownPlan;
  const point = mapPositionToPlan(tables, position, currentPlan);
  return point
    ? { floor, plan: currentPlan, point, isSuperseded: false }
    : { floor, plan: ownPlan, point: position, isSuperseded: true };
}
