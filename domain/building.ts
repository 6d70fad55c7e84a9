import type { Floor, Language, ProjectTables, Room, Translations, Unit } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';
import { compareNaturally } from '@/utils/text';

import { compareFloorLevels, parseFloorLevel } from './buildingLevels';
import { FLOOR_CATALOGUE, INTERMEDIATE_FLOORS } from './catalogues/floors';
import { COMMON_AREAS, ROOM_CATALOGUE } from './catalogues/rooms';
import { buildCreation } from './changes';

const FLOOR_TRANSLATIONS = [
  ...FLOOR_CATALOGUE.map(({ translations }) => translations),
  ...INTERMEDIATE_FLOORS,
];

export interface FloorUnits {
  floor: Floor;
  units: Unit[];
}

/** Sorts from the lowest floor to the highest. Two floors can have the same `order`. */
export function compareFloors(left: Floor, right: Floor): number {
  if (left.id === right.id) return 0;
  return (
    left.order - right.order ||
    compareFloorLevels(left.label, right.label) ||
    compareNaturally(left.label, right.label)
  );
}

/** Returns the floors from the lowest to the highest. */
export function listFloors(tables: Pick<ProjectTables, 'floor'>): Floor[] {
  return Object.values(tables.floor).sort(compareFloors);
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

/** Returns each floor with its sorted units, the highest floor first. */
export function listFloorUnits(tables: Pick<ProjectTables, 'floor' | 'unit'>): FloorUnits[] {
  const unitsByFloorId = groupBy(Object.values(tables.unit), ({ floorId }) => floorId);
  return listFloors(tables)
    .reverse()
    .map((floor) => ({ floor, units: (unitsByFloorId.get(floor.id) ?? []).sort(compareUnits) }));
}

export function isApartment({ kind }: Pick<Unit, 'kind'>): boolean {
  return kind === 'apartment';
}

export function findCommonAreas(tables: ProjectTables, floorId: string): Unit | undefined {
  return listUnits(tables, floorId).find(({ kind }) => kind === 'floor');
}

export function compareRooms(left: Room, right: Room): number {
  return left.order - right.order || compareNaturally(left.name, right.name);
}

export function listRooms(tables: Pick<ProjectTables, 'room'>, unitId: string): Room[] {
  return Object.values(tables.room)
    .filter((room) => room.unitId === unitId)
    .sort(compareRooms);
}

export function normalizeName(name: string): string {
  return name.trim().toLowerCase();
}

export function isSameName(left: string, right: string): boolean {
  return normalizeName(left) === normalizeName(right);
}

/** Returns the level that the label of `floor` names. Its `order` can differ after a move. */
export function findFloorLevel(floor: Floor): number | undefined {
  return parseFloorLevel(floor.label);
}

export function findFloorTranslations(label: string, language: Language): Translations | null {
  return FLOOR_TRANSLATIONS.find((entry) => isSameName(entry[language], label)) ?? null;
}

export function findRoomTranslations(name: string, language: Language): Translations | null {
  return ROOM_CATALOGUE.find((entry) => isSameName(entry[language], name)) ?? null;
}

export function getNextOrder(records: { order: number }[]): number {
  return Math.max(-1, ...records.map(({ order }) => order)) + 1;
}

/** Returns `level`, shifted as far as moves have shifted the `order` of the lower `floors`. */
function getOrderForLevel(floors: Floor[], level: number): number {
  const shifts = floors.map((floor) => {
    const floorLevel = findFloorLevel(floor);
    return floorLevel !== undefined && floorLevel < level ? floor.order - floorLevel : 0;
  });
  return level + Math.max(0, ...shifts);
}

/** A floor is ordered by the level that `label` names; one with an unknown label goes on top. */
export function buildFloorCreation(
  tables: ProjectTables,
  projectId: string,
  label: string,
  language: Language,
): RecordChange {
  const floors = Object.values(tables.floor);
  const level = parseFloorLevel(label);
  return buildCreation('floor', projectId, {
    label,
    order: level === undefined ? getNextOrder(floors) : getOrderForLevel(floors, level),
    translations: findFloorTranslations(label, language),
  });
}

export function buildCommonAreasCreation(
  floor: Pick<Floor, 'id' | 'projectId'>,
  language: Language,
): RecordChange {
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
    translations: findRoomTranslations(name, language),
  });
}
