import type { ProjectTables } from '@/types/records';

import { findFloorLevel, isApartment, listFloorUnits } from './building';
import {
  inferNumbering,
  type Numbering,
  NUMBERING_PATTERNS,
  type NumberingPattern,
} from './buildingNumbering';
import { ATTIC_LEVEL } from './catalogues/floors';
import { USUAL_ROOM_NAMES } from './catalogues/rooms';

export const SETUP_LIMITS = {
  floorCount: 40,
  basementCount: 4,
  apartmentsPerFloor: 20,
  /** New apartments in one step. */
  apartmentCount: 500,
  prefixLength: 20,
} as const;

export const COMMON_AREAS_OPTIONS = ['none', 'lowerFloors', 'allFloors'] as const;

export interface SetupValues extends Numbering {
  /** The ground floor and the numbered floors above it. */
  floorCount: number;
  apartmentsPerFloor: number;
  /** 0 omits the attic. */
  atticApartmentCount: number;
  basementCount: number;
  hasGroundFloorApartments: boolean;
  /** `lowerFloors` are the ground floor and the basements. */
  commonAreas: (typeof COMMON_AREAS_OPTIONS)[number];
  hasRooms: boolean;
  /** French names from the room catalogue. */
  roomNames: string[];
}

export const DEFAULT_SETUP_VALUES: SetupValues = {
  floorCount: 4,
  apartmentsPerFloor: 3,
  atticApartmentCount: 0,
  basementCount: 0,
  hasGroundFloorApartments: true,
  pattern: 'tens',
  prefix: '',
  commonAreas: 'lowerFloors',
  hasRooms: true,
  roomNames: USUAL_ROOM_NAMES,
};

/** Omits `tens` above 9 apartments, where 111 would name one on level 1 and one on level 11. */
export function listAvailablePatterns(values: SetupValues): NumberingPattern[] {
  const needsTwoDigits = Math.max(values.apartmentsPerFloor, values.atticApartmentCount) > 9;
  return NUMBERING_PATTERNS.filter((pattern) => pattern !== 'tens' || !needsTwoDigits);
}

export function getNumbering(values: SetupValues): Numbering {
  const isAvailable = listAvailablePatterns(values).includes(values.pattern);
  return { pattern: isAvailable ? values.pattern : 'hundreds', prefix: values.prefix };
}

/** Starts from the size and the numbering of a building that has apartments. */
export function getInitialSetupValues(tables: ProjectTables): SetupValues {
  const floors = listFloorUnits(tables).flatMap(({ floor, units }) => {
    const level = findFloorLevel(floor);
    return level === undefined ? [] : [{ level, apartments: units.filter(isApartment) }];
  });
  const numberedFloors = floors.filter(
    ({ level }) => level >= 0 && level < SETUP_LIMITS.floorCount,
  );
  const [numbering] = numberedFloors.flatMap(({ level, apartments: [apartment] }) =>
    apartment ? [inferNumbering(apartment.label, level)] : [],
  );
  if (!numbering) return DEFAULT_SETUP_VALUES;

  function countApartments(level: number): number {
    const count = floors.find((floor) => floor.level === level)?.apartments.length ?? 0;
    return Math.min(count, SETUP_LIMITS.apartmentsPerFloor);
  }

  return {
    ...DEFAULT_SETUP_VALUES,
    ...numbering,
    floorCount: Math.max(...numberedFloors.map(({ level }) => level + 1)),
    apartmentsPerFloor: Math.max(...numberedFloors.map(({ level }) => countApartments(level))),
    atticApartmentCount: countApartments(ATTIC_LEVEL),
    basementCount: Math.max(0, ...floors.map(({ level }) => -level)),
    hasGroundFloorApartments: countApartments(0) > 0,
  };
}
