import { ProjectFactory } from '@/dev/testing/projectFactory';

import { buildFloorCreation } from './building';
import {
  addNewFloors,
  assignPage,
  chooseNewFloor,
  getInitialAssignments,
  omitDeletedFloors,
  suggestAssignments,
} from './planAssignments';

it('preselects the only floor without a plan for a single page', () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan');
  const { id: floorId } = factory.createRecord('floor');

  expect(getInitialAssignments(factory.tables, 1)).toEqual([{ pageIndex: 0, floorId }]);
});

it('preselects the requested floor rather than the only one without a plan', () => {
  const factory = new ProjectFactory();
  const { floorId } = factory.createRecord('plan');
  factory.createRecord('floor');

  expect(getInitialAssignments(factory.tables, 1, floorId)).toEqual([{ pageIndex: 0, floorId }]);
});

it.each([
  { pageCount: 2, floorCount: 1 },
  { pageCount: 1, floorCount: 2 },
])(
  'preselects nothing for $pageCount pages and $floorCount floors',
  ({ pageCount, floorCount }) => {
    const factory = new ProjectFactory();
    for (let index = 0; index < floorCount; index++) factory.createRecord('floor');

    expect(getInitialAssignments(factory.tables, pageCount)).toEqual([]);
  },
);

it('unassigns the previous page of a floor', () => {
  const assignments = assignPage([{ pageIndex: 0, floorId: 'floor-id' }], 2, {
    floorId: 'floor-id',
  });

  expect(assignments).toEqual([{ pageIndex: 2, floorId: 'floor-id' }]);
});

it('unassigns a page for a null floorId', () => {
  expect(assignPage([{ pageIndex: 0, floorId: 'floor-id' }], 0, null)).toEqual([]);
});

it('keeps the creation of a new floor that moves to another page', () => {
  const { tables, projectId } = new ProjectFactory();
  const choice = chooseNewFloor(buildFloorCreation(tables, projectId, 'Attique', 'fr'));

  const assignments = assignPage([{ pageIndex: 0, ...choice }], 1, { floorId: choice.floorId });

  expect(assignments).toEqual([{ pageIndex: 1, ...choice }]);
});

it('unassigns the page of a floor that a colleague deleted', () => {
  const assignments = [{ pageIndex: 0, floorId: 'deleted-floor-id' }];

  expect(omitDeletedFloors(new ProjectFactory().tables, assignments)).toEqual([]);
});

describe('suggestAssignments', () => {
  /** Returns the suggested floor's label by page index, for a file of three pages. */
  function suggestLabels({ tables, projectId }: ProjectFactory, assignments = []) {
    const options = { projectId, pageCount: 3, language: 'fr' };
    const suggestions = suggestAssignments(tables, assignments, options);
    const floors = addNewFloors(tables, suggestions).floor;
    return Object.fromEntries(
      suggestions.map(({ pageIndex, floorId }) => [pageIndex, floors[floorId].label]),
    );
  }

  it('creates floors from the ground floor upwards in an empty building', () => {
    expect(suggestLabels(new ProjectFactory())).toEqual({
      0: 'Rez-de-chaussée',
      1: '1er étage',
      2: '2e étage',
    });
  });

  it('creates no floor while the building has unassigned ones', () => {
    const factory = new ProjectFactory();
    factory.createRecord('floor', { label: 'Attique', order: 100 });
    factory.createRecord('floor', { label: 'Sous-sol', order: -1 });

    expect(suggestLabels(factory)).toEqual({ 0: 'Sous-sol', 1: 'Attique' });
  });

  it('continues after the last assigned page and its floor', () => {
    const factory = new ProjectFactory();
    const { id: floorId } = factory.createRecord('floor', { order: 4 });

    expect(suggestLabels(factory, [{ pageIndex: 1, floorId }])).toEqual({ 2: '5e étage' });
  });

  it('skips a floor that already has a page', () => {
    const factory = new ProjectFactory();
    const assignments = [1, 0].map((order, pageIndex) => ({
      pageIndex,
      floorId: factory.createRecord('floor', { order }).id,
    }));
    factory.createRecord('floor', { label: '2e étage', order: 2 });

    expect(suggestLabels(factory, assignments)).toEqual({ 2: '2e étage' });
  });
});
