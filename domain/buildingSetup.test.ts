import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { ProjectTables } from '@/types/records';

import { listFloorUnits, listRooms } from './building';
import {
  buildSetupChanges,
  computeSetup,
  countNewRecords,
  findSetupError,
  type Setup,
} from './buildingSetup';
import {
  DEFAULT_SETUP_VALUES,
  getInitialSetupValues,
  SETUP_LIMITS,
  type SetupValues,
} from './buildingSetupValues';

const BASE_VALUES: SetupValues = {
  ...DEFAULT_SETUP_VALUES,
  floorCount: 2,
  apartmentsPerFloor: 2,
  commonAreas: 'none',
};

function createSetup(values: Partial<SetupValues>, { tables } = new ProjectFactory()) {
  return computeSetup(tables, { ...BASE_VALUES, ...values });
}

function applySetup(values: Partial<SetupValues>, factory = new ProjectFactory()) {
  const changes = buildSetupChanges(
    factory.tables,
    factory.projectId,
    createSetup(values, factory),
    'fr',
  );
  for (const { entity, entityId, optimisticRecord } of changes) {
    Object.assign(factory.tables[entity], { [entityId]: optimisticRecord });
  }
  return factory.tables;
}

function describeBuilding(tables: ProjectTables) {
  return listFloorUnits(tables).map(({ floor, units }) =>
    [floor, ...units].map(({ label }) => label).join(', '),
  );
}

it('creates 24 apartments on 4 floors of 6', () => {
  const setup = createSetup({ floorCount: 4, apartmentsPerFloor: 6 });

  expect(countNewRecords(setup)).toMatchObject({ floorCount: 4, apartmentCount: 24 });
});

it('names the floors from the basements to the attic', () => {
  const tables = applySetup({ basementCount: 2, atticApartmentCount: 1 });

  expect(describeBuilding(tables)).toEqual([
    'Attique, 21',
    '1er étage, 11, 12',
    'Rez-de-chaussée, 01, 02',
    'Sous-sol',
    '2e sous-sol',
  ]);
});

it('has a name for every floor within the limits', () => {
  const { floorCount, basementCount } = SETUP_LIMITS;

  expect(createSetup({ floorCount, basementCount }).floors).toHaveLength(
    floorCount + basementCount,
  );
});

it.each([
  ['tens', 'A-', 'A-11, A-12'],
  ['hundreds', '', '101, 102'],
  ['dotted', ' ', '1.1, 1.2'],
  ['sequential', 'Lot  ', 'Lot 3, Lot 4'],
] as const)(
  'numbers the first floor with pattern %s and prefix "%s"',
  (pattern, prefix, labels) => {
    expect(describeBuilding(applySetup({ pattern, prefix }))[0]).toBe(`1er étage, ${labels}`);
  },
);

it('uses two digits for more than 9 apartments on a floor', () => {
  const { floors } = createSetup({ pattern: 'tens', apartmentsPerFloor: 12 });

  expect(floors[1]?.newApartmentLabels[0]).toBe('101');
});

it('leaves the ground floor without apartments on request', () => {
  const tables = applySetup({ hasGroundFloorApartments: false, pattern: 'sequential' });

  expect(describeBuilding(tables)).toEqual(['1er étage, 1, 2', 'Rez-de-chaussée']);
});

it.each([
  ['none', 0],
  ['lowerFloors', 2],
  ['allFloors', 3],
] as const)('creates common areas for option %s', (commonAreas, expectedCount) => {
  const units = Object.values(applySetup({ basementCount: 1, commonAreas }).unit);

  expect(units.filter(({ kind }) => kind === 'floor')).toHaveLength(expectedCount);
});

it('gives each apartment the selected rooms with their translations', () => {
  const tables = applySetup({ floorCount: 1, roomNames: ['Cuisine', 'Séjour'] });

  const germanNames = Object.keys(tables.unit).map((unitId) =>
    listRooms(tables, unitId).map(({ translations }) => translations?.de),
  );
  expect(germanNames).toEqual([
    ['Wohnzimmer', 'Küche'],
    ['Wohnzimmer', 'Küche'],
  ]);
});

it('finds every preselected room in the catalogue', () => {
  expect(createSetup({}).rooms).toHaveLength(DEFAULT_SETUP_VALUES.roomNames.length);
});

it('creates no rooms when they are turned off', () => {
  expect(applySetup({ hasRooms: false }).room).toEqual({});
});

it('refuses more than 500 new apartments', () => {
  expect(findSetupError(createSetup({ floorCount: 26, apartmentsPerFloor: 20 }))).toBe('tooMany');
});

describe('on a building that has floors', () => {
  function createBuilding(floorLabel: string, unitLabel: string) {
    const factory = new ProjectFactory();
    factory.createRecord('floor', { label: floorLabel });
    factory.createRecord('unit', { label: unitLabel });
    return factory;
  }

  it.each(['Rez-de-chaussée', 'Erdgeschoss', 'rez', 'RDC'])('completes the floor "%s"', (label) => {
    const tables = applySetup(
      { floorCount: 1, extendsPopulatedFloors: true },
      createBuilding(label, '01'),
    );

    expect(describeBuilding(tables)).toEqual([`${label}, 01, 02`]);
  });

  it('skips a label that another floor has, in any letter case', () => {
    const { floors } = createSetup({ prefix: 'A-' }, createBuilding('Annexe', 'a-01'));

    expect(floors[0]?.newApartmentLabels).toEqual(['A-02', 'A-03']);
  });

  it('adds a second staircase under another prefix', () => {
    const tables = applySetup(
      { floorCount: 1, prefix: 'B-', extendsPopulatedFloors: true },
      createBuilding('Rez', 'A-01'),
    );

    expect(describeBuilding(tables)).toEqual(['Rez, A-01, B-01, B-02']);
  });

  it('adds nothing when repeated', () => {
    const values: SetupValues = {
      ...BASE_VALUES,
      atticApartmentCount: 1,
      commonAreas: 'allFloors',
    };

    expect(findSetupError(computeSetup(applySetup(values), values))).toBe('nothingNew');
  });

  it.each(['tens', 'hundreds', 'dotted', 'sequential'] as const)(
    'starts from its size and its pattern %s',
    (pattern) => {
      const values = {
        floorCount: 3,
        apartmentsPerFloor: 5,
        atticApartmentCount: 2,
        basementCount: 1,
        hasGroundFloorApartments: false,
        prefix: 'B-',
        pattern,
      };

      expect(getInitialSetupValues(applySetup(values))).toMatchObject(values);
    },
  );
});

describe('adding one floor with the initial values', () => {
  /** `labelsByLevel` holds the apartments of each floor, from the ground floor up. */
  function addFloor(labelsByLevel: string[][]) {
    const factory = new ProjectFactory();
    for (const [level, labels] of labelsByLevel.entries()) {
      factory.createRecord('floor', { label: `Niveau ${level}`, order: level });
      for (const label of labels) factory.createRecord('unit', { label });
    }
    const values = getInitialSetupValues(factory.tables);
    return computeSetup(factory.tables, { ...values, floorCount: values.floorCount + 1 });
  }

  function listNewLabels({ floors }: Setup) {
    return floors.flatMap(({ newApartmentLabels }) => newApartmentLabels);
  }

  it('does not duplicate typed floors', () => {
    expect(countNewRecords(addFloor([['01'], ['11']])).floorCount).toBe(1);
  });

  it('does not recreate deleted apartments', () => {
    expect(listNewLabels(addFloor([['01'], ['11', '12', '13']]))).toEqual(['21', '22', '23']);
  });

  it('does not recreate deleted common areas', () => {
    expect(countNewRecords(addFloor([[], ['11']])).commonAreasCount).toBe(0);
  });

  it('continues a sequence after its highest number', () => {
    expect(listNewLabels(addFloor([['Lot 1'], ['Lot 3', 'Lot 4']]))).toEqual(['Lot 5', 'Lot 6']);
  });

  it('follows the most frequent numbering and floor size', () => {
    const setup = addFloor([
      ['A-1', 'A-01', 'A-02'],
      ['A-11', 'A-12'],
      ['A-6', 'A-22'],
    ]);

    expect(listNewLabels(setup)).toEqual(['A-31', 'A-32']);
  });
});
