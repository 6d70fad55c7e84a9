import type { Language, ProjectTables, Translations, Unit } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';

import {
  buildCommonAreasCreation,
  buildFloorCreation,
  findFloorLevel,
  isApartment,
  listFloorUnits,
  normalizeName,
} from './building';
import {
  formatApartmentLabel,
  getHighestNumber,
  hasPrefix,
  type Numbering,
} from './buildingNumbering';
import { getNumbering, SETUP_LIMITS, type SetupValues } from './buildingSetupValues';
import { ATTIC_LEVEL, FLOOR_CATALOGUE, type FloorEntry } from './catalogues/floors';
import { ROOMS_BY_UNIT_KIND } from './catalogues/rooms';
import { buildCreation } from './changes';

export interface SetupFloor {
  entry: FloorEntry;
  /** `null` for a floor that the set-up creates. */
  floorId: string | null;
  existingUnits: Unit[];
  newApartmentLabels: string[];
  addsCommonAreas: boolean;
}

/** What a set-up adds to the building. */
export interface Setup {
  /** Lowest first. */
  floors: SetupFloor[];
  /** The rooms of each new apartment. */
  rooms: Translations[];
}

interface SetupCounts {
  floorCount: number;
  apartmentCount: number;
  commonAreasCount: number;
  roomCount: number;
}

function includesLevel(values: SetupValues, level: number): boolean {
  if (level === ATTIC_LEVEL) return values.atticApartmentCount > 0;
  return level >= -values.basementCount && level < values.floorCount;
}

function getApartmentCount(values: SetupValues, level: number): number {
  if (level === ATTIC_LEVEL) return values.atticApartmentCount;
  const lowestLevel = values.hasGroundFloorApartments ? 0 : 1;
  return level >= lowestLevel ? values.apartmentsPerFloor : 0;
}

function includesCommonAreas({ commonAreas }: SetupValues, level: number): boolean {
  return commonAreas === 'allFloors' || (commonAreas === 'lowerFloors' && level <= 0);
}

/** Returns a function that allocates `count` labels on `level`, skipping those of `units`. */
function createLabelAllocator(
  numbering: Numbering,
  units: Unit[],
): (level: number, count: number) => string[] {
  const usedLabels = new Set(units.map(({ label }) => normalizeName(label)));
  // A sequence continues after its highest number, since a gap can be a deleted apartment.
  let number = getHighestNumber([...usedLabels], numbering.prefix);
  return (level, count) => {
    if (numbering.pattern !== 'sequential') number = 0;
    const labels: string[] = [];
    while (labels.length < count) {
      number += 1;
      const label = formatApartmentLabel(numbering, level, number);
      if (!usedLabels.has(normalizeName(label))) labels.push(label);
      usedLabels.add(normalizeName(label));
    }
    return labels;
  };
}

/**
 * Completes the building up to `values`. A floor that has apartments changes only with
 * `extendsPopulatedFloors`. Those whose label starts with the prefix then count towards its total,
 * so another prefix adds a second staircase.
 */
export function computeSetup(tables: ProjectTables, values: SetupValues): Setup {
  const building = listFloorUnits(tables);
  const floorsByLevel = groupBy(building, ({ floor }) => findFloorLevel(floor));
  const existingLevels = [...floorsByLevel.keys()].filter((level) => level !== undefined);
  const atticNumber = Math.max(
    values.floorCount,
    ...existingLevels.filter((level) => level < ATTIC_LEVEL).map((level) => level + 1),
  );
  const allocateLabels = createLabelAllocator(
    getNumbering(values),
    building.flatMap(({ units }) => units),
  );

  function computeFloor(entry: FloorEntry): SetupFloor {
    const level = entry.order;
    const existingFloors = floorsByLevel.get(level) ?? [];
    const existingUnits = existingFloors.flatMap(({ units }) => units);
    const apartments = existingUnits.filter(isApartment);
    const existingCount = apartments.filter(({ label }) => hasPrefix(label, values.prefix)).length;
    const acceptsUnits = apartments.length === 0 || values.extendsPopulatedFloors;
    return {
      entry,
      floorId: existingFloors[0]?.floor.id ?? null,
      existingUnits,
      newApartmentLabels: allocateLabels(
        level === ATTIC_LEVEL ? atticNumber : level,
        acceptsUnits ? getApartmentCount(values, level) - existingCount : 0,
      ),
      addsCommonAreas:
        acceptsUnits && includesCommonAreas(values, level) && existingUnits.every(isApartment),
    };
  }

  const roomNames = values.hasRooms ? values.roomNames : [];
  return {
    floors: FLOOR_CATALOGUE.filter(({ order }) => includesLevel(values, order)).map(computeFloor),
    rooms: ROOMS_BY_UNIT_KIND.apartment.filter(({ fr }) => roomNames.includes(fr)),
  };
}

export function countNewRecords({ floors, rooms }: Setup): SetupCounts {
  const apartmentCount = floors.flatMap(({ newApartmentLabels }) => newApartmentLabels).length;
  return {
    floorCount: floors.filter(({ floorId }) => floorId === null).length,
    apartmentCount,
    commonAreasCount: floors.filter(({ addsCommonAreas }) => addsCommonAreas).length,
    roomCount: apartmentCount * rooms.length,
  };
}

export function findSetupError(setup: Setup): 'tooMany' | 'nothingNew' | null {
  const { floorCount, apartmentCount, commonAreasCount } = countNewRecords(setup);
  if (apartmentCount > SETUP_LIMITS.apartmentCount) return 'tooMany';
  return floorCount + apartmentCount + commonAreasCount === 0 ? 'nothingNew' : null;
}

/** Each record comes after its parent. */
export function buildSetupChanges(
  tables: ProjectTables,
  projectId: string,
  { floors, rooms }: Setup,
  language: Language,
): RecordChange[] {
  function buildApartment(floorId: string, label: string): RecordChange[] {
    const creation = buildCreation('unit', projectId, { kind: 'apartment', label, floorId });
    const roomCreations = rooms.map((translations, order) =>
      buildCreation('room', projectId, {
        unitId: creation.entityId,
        name: translations[language],
        translations,
        order,
      }),
    );
    return [creation, ...roomCreations];
  }

  function buildUnits(floorId: string, floor: SetupFloor): RecordChange[] {
    const changes = floor.newApartmentLabels.flatMap((label) => buildApartment(floorId, label));
    if (!floor.addsCommonAreas) return changes;
    return [...changes, buildCommonAreasCreation({ id: floorId, projectId }, language)];
  }

  return floors.flatMap((floor) => {
    if (floor.floorId) return buildUnits(floor.floorId, floor);
    const label = floor.entry.translations[language];
    const creation = buildFloorCreation(tables, projectId, label, language);
    return [creation, ...buildUnits(creation.entityId, floor)];
  });
}
