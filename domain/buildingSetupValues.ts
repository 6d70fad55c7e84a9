import type { ProjectTables } from '@/types/records';

import { findFloorLevel, isApartment, listFloorUnits } from './building';
import { inferNumbering, type Numbering } from './buildingNumbering';
import { UPPER_FLOOR_COUNT } from './catalogues/floors';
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

/** Continues the size and the numbering of a building that has apartments. */
export function getInitialSetupValues(tables: ProjectTables): SetupValues {
  const numberedFloors = listFloorUnits(tables).flatMap(({ floor, units }) => {
    const level = findFloorLevel(floor);
    const isNumbered = level !== undefined && level >= 0 && level <= UPPER_FLOOR_COUNT;
    return isNumbered ? [{ level, apartments: units.filter(isApartment) }] : [];
  });
  const [numbering] = numberedFloors.flatMap(({ level, apartments: [apartment] }) =>
    apartment ? [inferNumbering(apartment.label, level)] : [],
  );
  if (!numbering) return DEFAULT_SETUP_VALUES;

  const floorCount = Math.max(...numberedFloors.map(({ level }) => level + 1));
  const apartmentsPerFloor = Math.max(...numberedFloors.map(({ apartments }) => apartments.length));
  return {
    ...DEFAULT_SETUP_VALUES,
    ...numbering,
    floorCount: Math.min(floorCount, SETUP_LIMITS.floorCount),
    apartmentsPerFloor: Math.min(apartmentsPerFloor, SETUP_LIMITS.apartmentsPerFloor),
  };
}
