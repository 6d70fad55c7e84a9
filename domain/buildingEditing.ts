import type { Floor, Language, Room, Unit } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import {
  findFloorLevel,
  findFloorTranslations,
  findRoomTranslations,
  isSameName,
} from './building';
import { buildChange, buildUpdate, hasEffect } from './changes';

// One change holds a name and its translations, so that concurrent renames cannot mix them.

export function buildFloorRename(floor: Floor, label: string, language: Language): RecordChange {
  const translations = findFloorTranslations(label, language);
  return buildChange('floor', floor, 'upsert', { label, translations });
}

export function buildRoomRename(room: Room, name: string, language: Language): RecordChange {
  const translations = findRoomTranslations(name, language);
  return buildChange('room', room, 'upsert', { name, translations });
}

/**
 * Stores the sequence of `floors`, lowest first. Each `order` stays as near to the floor's level
 * as the sequence allows, so that a floor added later sorts between the right neighbours.
 */
export function buildFloorReordering(floors: Floor[]): RecordChange[] {
  const levels = floors.map(findFloorLevel);
  const anchorIndex = Math.max(
    0,
    levels.findIndex((level) => level !== undefined),
  );
  let minOrder = (levels[anchorIndex] ?? 0) - anchorIndex;
  const changes: RecordChange[] = [];
  for (const [index, floor] of floors.entries()) {
    const order = Math.max(minOrder, levels[index] ?? minOrder);
    changes.push(buildUpdate('floor', floor, { order }));
    minOrder = order + 1;
  }
  return changes.filter(hasEffect);
}

/** Stores the sequence of one unit's `rooms`. */
export function buildRoomReordering(rooms: Room[]): RecordChange[] {
  return rooms.map((room, order) => buildUpdate('room', room, { order })).filter(hasEffect);
}

/** Whether another of `units` has the label of `unit`. */
export function hasLabelConflict(unit: Unit, units: Unit[]): boolean {
  return units.some(({ id, label }) => id !== unit.id && isSameName(label, unit.label));
}
