import { ProjectFactory } from '@/dev/testing/projectFactory';

import { assignPage, getInitialAssignments } from './planAssignments';

it('preselects the only floor without a plan for a single page', () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan');
  const { id: floorId } = factory.createRecord('floor');

  expect(getInitialAssignments(factory.tables, 1)).toEqual([{ pageIndex: 0, floorId }]);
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
  const assignments = assignPage([{ pageIndex: 0, floorId: 'floor-id' }], 2, 'floor-id');

  expect(assignments).toEqual([{ pageIndex: 2, floorId: 'floor-id' }]);
});

it('unassigns a page for a null floorId', () => {
  expect(assignPage([{ pageIndex: 0, floorId: 'floor-id' }], 0, null)).toEqual([]);
});
