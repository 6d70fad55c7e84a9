import type { Floor, PlanPosition, ProjectTables, Room, Unit } from '@/types/records';

import { findCommonAreas, listUnits } from './building';
import { findRecord } from './projectTables';

/** What the form knows of a defect's location. */
export interface LocationDraft {
  unitId: string | null;
  roomId: string | null;
  position: PlanPosition | null;
}

export interface DefectLocation {
  floor: Floor;
  unit: Unit | undefined;
  room: Room | undefined;
}

export type LocationError = 'unitRequired' | 'roomRequired' | 'unitDeleted' | 'roomDeleted';

function findPlanFloor(tables: ProjectTables, position: PlanPosition | null): Floor | undefined {
  return findRecord(tables.floor, findRecord(tables.plan, position?.planId)?.floorId);
}

/** An apartment can extend to another floor's plan, whereas each floor has its own common areas. */
export function findInitialUnit(
  tables: ProjectTables,
  unitId: string | undefined,
  position: PlanPosition | null,
): Unit | undefined {
  const unit = findRecord(tables.unit, unitId);
  const planFloor = findPlanFloor(tables, position);
  const isOnOtherFloor = planFloor !== undefined && planFloor.id !== unit?.floorId;
  return unit?.kind === 'floor' && isOnOtherFloor ? findCommonAreas(tables, planFloor.id) : unit;
}

/** Returns the floor of the unit, or else that of the plan. */
export function findLocationFloor(
  tables: ProjectTables,
  { unitId, position }: LocationDraft,
): Floor | undefined {
  const unit = findRecord(tables.unit, unitId);
  return findRecord(tables.floor, unit?.floorId) ?? findPlanFloor(tables, position);
}

/** A unit or a room that was deleted meanwhile counts as not chosen. */
export function resolveLocation(
  tables: ProjectTables,
  draft: LocationDraft,
  defaultFloor: Floor,
): DefectLocation {
  const unit = findRecord(tables.unit, draft.unitId);
  return {
    floor: findLocationFloor(tables, draft) ?? defaultFloor,
    unit,
    room: unit && findRecord(tables.room, draft.roomId),
  };
}

export function hasApartments(tables: ProjectTables, floor: Floor): boolean {
  return listUnits(tables, floor.id).some(({ kind }) => kind === 'apartment');
}

/** Only common areas have a default room: a guess could put a defect in a neighbour's report. */
export function findLocationError(
  tables: ProjectTables,
  draft: LocationDraft,
  defaultFloor: Floor,
): LocationError | undefined {
  const { floor, unit, room } = resolveLocation(tables, draft, defaultFloor);
  if (room) return undefined;
  if (draft.unitId && !unit) return 'unitDeleted';
  if (draft.roomId) return 'roomDeleted';
  if (unit) return unit.kind === 'apartment' ? 'roomRequired' : undefined;
  return hasApartments(tables, floor) ? 'unitRequired' : undefined;
}
