import type { Language, ProjectTables, Room, Unit } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';

import {
  compareRooms,
  type FloorUnits,
  getNextOrder,
  isApartment,
  listFloorUnits,
  normalizeName,
} from './building';
import { buildCreation } from './changes';
import { getRoomName } from './labels';

/** A sequence of rooms, and the apartments that have it. */
export interface RoomLayout {
  key: string;
  rooms: Room[];
  apartments: Unit[];
}

function groupRoomsByUnitId(tables: ProjectTables): Map<string, Room[]> {
  return groupBy(Object.values(tables.room), ({ unitId }) => unitId);
}

function listMissingRooms(rooms: Room[], existingRooms: Room[], language: Language): Room[] {
  const getName = (room: Room): string => normalizeName(getRoomName(room, language));
  const existingNames = new Set(existingRooms.map(getName));
  return rooms.filter((room) => !existingNames.has(getName(room)));
}

/** Returns the apartments that lack at least one of `rooms`, the highest floor first. */
export function listCopyTargets(
  tables: ProjectTables,
  rooms: Room[],
  language: Language,
): FloorUnits[] {
  const roomsByUnitId = groupRoomsByUnitId(tables);
  const lacksRooms = ({ id }: Unit): boolean =>
    listMissingRooms(rooms, roomsByUnitId.get(id) ?? [], language).length > 0;
  return listFloorUnits(tables)
    .map(({ floor, units }) => ({ floor, units: units.filter(isApartment).filter(lacksRooms) }))
    .filter(({ units }) => units.length > 0);
}

/** Returns the distinct layouts of the building's apartments, the most frequent first. */
export function listRoomLayouts(tables: ProjectTables, language: Language): RoomLayout[] {
  const roomsByUnitId = groupRoomsByUnitId(tables);
  const apartments = listFloorUnits(tables)
    .reverse()
    .flatMap(({ units }) => units.filter(isApartment));
  const layoutsByKey = new Map<string, RoomLayout>();
  for (const apartment of apartments) {
    const rooms = roomsByUnitId.get(apartment.id)?.sort(compareRooms);
    if (!rooms) continue;
    const key = JSON.stringify(rooms.map((room) => getRoomName(room, language)));
    const layout = layoutsByKey.get(key) ?? { key, rooms, apartments: [] };
    layout.apartments.push(apartment);
    layoutsByKey.set(key, layout);
  }
  return [...layoutsByKey.values()].sort(
    (left, right) => right.apartments.length - left.apartments.length,
  );
}

/** Appends to each unit of `unitIds` those of `rooms` that it lacks. Skips a deleted unit. */
export function buildRoomCopies(
  tables: ProjectTables,
  rooms: Room[],
  unitIds: string[],
  language: Language,
): RecordChange[] {
  const roomsByUnitId = groupRoomsByUnitId(tables);
  return unitIds
    .filter((unitId) => tables.unit[unitId])
    .flatMap((unitId) => {
      const existingRooms = roomsByUnitId.get(unitId) ?? [];
      const firstOrder = getNextOrder(existingRooms);
      return listMissingRooms(rooms, existingRooms, language).map(
        ({ projectId, name, translations }, index) =>
          buildCreation('room', projectId, {
            unitId,
            name,
            translations,
            order: firstOrder + index,
          }),
      );
    });
}
