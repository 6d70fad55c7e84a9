import type { ProjectTables, Unit } from '@/types/records';
import { groupBy } from '@/utils/collections';

import { findFloorLevel, isApartment, listFloorUnits } from './building';
import {
  hasPrefix,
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
  /** Whether units are also added to the floors that already have apartments. */
  extendsPopulatedFloors: boolean;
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
  extendsPopulatedFloors: false,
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

interface LevelUnits {
  level: number;
  units: Unit[];
}

/** Compares `values` as JSON. The earlier value wins a tie. */
function findMostFrequent<Value>(values: Value[]): Value | undefined {
  const groups = [...groupBy(values, (value) => JSON.stringify(value)).values()];
  const maxCount = Math.max(...groups.map((group) => group.length));
  return groups.find((group) => group.length === maxCount)?.[0];
}

/** Returns the widest option that adds no common areas to `floors`. */
function inferCommonAreas(floors: LevelUnits[]): SetupValues['commonAreas'] {
  const floorsWithoutCommonAreas = floors.filter(({ units }) => units.every(isApartment));
  if (floorsWithoutCommonAreas.length === 0) return 'allFloors';
  return floorsWithoutCommonAreas.every(({ level }) => level > 0) ? 'lowerFloors' : 'none';
}

/** Starts from the most frequent floor size and numbering of a building that has apartments. */
export function getInitialSetupValues(tables: ProjectTables): SetupValues {
  const floors = listFloorUnits(tables).flatMap(({ floor, units }): LevelUnits[] => {
    const level = findFloorLevel(floor);
    return level === undefined ? [] : [{ level, units }];
  });
  const numberedFloors = floors.filter(
    ({ level }) => level >= 0 && level < SETUP_LIMITS.floorCount,
  );
  const numbering = findMostFrequent(
    numberedFloors.flatMap(({ level, units }) =>
      units.filter(isApartment).map(({ label }) => inferNumbering(label, level)),
    ),
  );
  if (!numbering) return DEFAULT_SETUP_VALUES;
  const { prefix } = numbering;

  function countApartments(level: number): number {
    const apartments = floors
      .flatMap((floor) => (floor.level === level ? floor.units : []))
      .filter((unit) => isApartment(unit) && hasPrefix(unit.label, prefix));
    return Math.min(apartments.length, SETUP_LIMITS.apartmentsPerFloor);
  }

  const apartmentCounts = numberedFloors.map(({ level }) => countApartments(level));
  const basementCount = Math.max(0, ...floors.map(({ level }) => -level));
  return {
    ...DEFAULT_SETUP_VALUES,
    ...numbering,
    floorCount: Math.max(...numberedFloors.map(({ level }) => level + 1)),
    apartmentsPerFloor: findMostFrequent(apartmentCounts.filter((count) => count > 0)) ?? 0,
    atticApartmentCount: countApartments(ATTIC_LEVEL),
    basementCount: Math.min(basementCount, SETUP_LIMITS.basementCount),
    hasGroundFloorApartments: countApartments(0) > 0,
    commonAreas: inferCommonAreas(floors),
  };
}
