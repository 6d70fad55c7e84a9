import type { Floor, Language, ProjectTables, Room, Unit } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { compareNaturally } from '@/utils/text';

import { FLOOR_CATALOGUE } from './catalogues/floors';
import { COMMON_AREAS, ROOM_CATALOGUE } from './catalogues/rooms';
import { buildCreation } from './changes';

/** Returns the floors from the lowest to the highest. */
export function listFloors(tables: ProjectTables): Floor[] {
  return Object.values(tables.floor).sort(
    (left, right) => left.order - right.order || compareNaturally(left.label, right.label),
  );
}

/** Sorts apartments by label, and the common areas after them. */
export function compareUnits(left: Unit, right: Unit): number {
  return (
    Number(left.kind === 'floor') - Number(right.kind === 'floor') ||
    compareNaturally(left.label, right.label)
  );
}

export function listUnits(tables: ProjectTables, floorId: string): Unit[] {
  return Object.values(tables.unit)
    .filter((unit) => unit.floorId === floorId)
    .sort(compareUnits);
}

export function findCommonAreas(tables: ProjectTables, floorId: string): Unit | undefined {
  return listUnits(tables, floorId).find(({ kind }) => kind === 'floor');
}

export function listRooms(tables: ProjectTables, unitId: string): Room[] {
  return Object.values(tables.room)
    .filter((room) => room.unitId === unitId)
    .sort((left, right) => left.order - right.order || compareNaturally(left.name, right.name));
}

export function isSameName(left: string, right: string): boolean {
  return left.trim().toLowerCase() === right.trim().toLowerCase();
}

function getNextOrder(records: { order: number }[]): number {
  return Math.max(-1, ...records.map(({ order }) => order)) + 1;
}

/** A `label` found in the catalogue brings its level and translations; another one goes on top. */
export function buildFloorCreation(
  tables: ProjectTables,
  projectId: string,
  label: string,
  language: Language,
): RecordChange {
  const entry = FLOOR_CATALOGUE.find(({ translations }) =>
    isSameName(translations[language], label),
  );
  return buildCreation('floor', projectId, {
    label,
    order: entry?.order ?? getNextOrder(Object.values(tables.floor)),
    translations: entry?.translations ?? null,
  });
}

export function buildCommonAreasCreation(floor: Floor, language: Language): RecordChange {
  return buildCreation('unit', floor.projectId, {
    kind: 'floor',
    label: COMMON_AREAS[language],
    floorId: floor.id,
  });
}

/** A `name` found in the catalogue brings its translations. */
export function buildRoomCreation(
  tables: ProjectTables,
  unit: Pick<Unit, 'id' | 'projectId'>,
  name: string,
  language: Language,
): RecordChange {
  return buildCreation('room', unit.projectId, {
    unitId: unit.id,
    name,
    order: getNextOrder(listRooms(tables, unit.id)),
    translations: ROOM_CATALOGUE.find((entry) => isSameName(entry[language], name)) ?? null,
  });
}
