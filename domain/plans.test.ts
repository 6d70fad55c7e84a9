import { ProjectFactory } from '@/dev/testing/projectFactory';

import {
  findCurrentPlan,
  getNextRevision,
  placeDefects,
  listPlacedDefects,
  listRevisions,
  mapPositionToPlan,
} from './plans';

it('finds the revision that the server marks as current', () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan', { isCurrent: false });
  const plan = factory.createRecord('plan', { revision: 'B' });

  expect(findCurrentPlan(factory.tables, plan.floorId)).toBe(plan);
});

it('prefers an unconfirmed import to a later confirmed revision', () => {
  const factory = new ProjectFactory();
  const plan = factory.createRecord('plan', { revision: 'B', rowVersion: 0 });
  factory.createRecord('plan', { revision: 'C' });

  expect(findCurrentPlan(factory.tables, plan.floorId)).toBe(plan);
});

it('lists the revisions of one floor, newest first', () => {
  const factory = new ProjectFactory();
  factory.createRecord('plan');
  const floor = factory.createRecord('floor');
  for (const revision of ['Z', 'AA', 'B']) factory.createRecord('plan', { revision });

  const plans = listRevisions(factory.tables, floor.id);

  expect(plans.map(({ revision }) => revision)).toEqual(['AA', 'Z', 'B']);
});

it.each([
  ['A', 'B'],
  ['Z', 'AA'],
  ['AZ', 'BA'],
])('predicts that revision %s is followed by %s', (revision, expectedRevision) => {
  const factory = new ProjectFactory();
  const { floorId } = factory.createRecord('plan', { revision });

  expect(getNextRevision(factory.tables, floorId)).toBe(expectedRevision);
});

it('maps a position through the alignment of both revisions', () => {
  const factory = new ProjectFactory();
  const source = factory.createRecord('plan', { alignmentTransform: [1, 0, 0, 1, 0.25, 0] });
  const target = factory.createRecord('plan', { alignmentTransform: [0, 2, -2, 0, 1, 0] });

  const position = mapPositionToPlan(factory.tables, { planId: source.id, x: 0.5, y: 0.5 }, target);

  expect(position).toEqual({ x: 0.25, y: 0.125 });
});

it('maps no position from another floor', () => {
  const factory = new ProjectFactory();
  const source = factory.createRecord('plan');
  const target = factory.createRecord('plan', { floorId: factory.createRecord('floor').id });

  expect(mapPositionToPlan(factory.tables, { planId: source.id, x: 0, y: 0 }, target)).toBeNull();
});

it('lists a defect of an earlier revision on the current one', () => {
  const factory = new ProjectFactory();
  const { id: planId } = factory.createRecord('plan', { isCurrent: false });
  const plan = factory.createRecord('plan', { revision: 'B' });
  const defect = factory.createRecord('defect', { planId, x: 0.2, y: 0.4 });
  factory.createRecord('defect');

  expect(listPlacedDefects(factory.tables, plan)).toEqual([
    { defect, position: { x: 0.2, y: 0.4 } },
  ]);
});

it('keeps a corner position exact between revisions that share an alignment', () => {
  const factory = new ProjectFactory();
  const alignmentTransform = [0.7, 0.1, -0.1, 0.7, 0.13, 0.07];
  const source = factory.createRecord('plan', { alignmentTransform });
  const target = factory.createRecord('plan', { alignmentTransform });

  const position = mapPositionToPlan(factory.tables, { planId: source.id, x: 1, y: 0 }, target);

  expect(position).toEqual({ x: 1, y: 0 });
});

it('lists a defect that an alignment moves outside the page as off-page, not as placed', () => {
  const factory = new ProjectFactory();
  const { id: planId } = factory.createRecord('plan', { isCurrent: false });
  const plan = factory.createRecord('plan', { alignmentTransform: [1, 0, 0, 1, 0.5, 0] });
  const defect = factory.createRecord('defect', { planId, x: 0.2, y: 0.4 });

  expect(listPlacedDefects(factory.tables, plan)).toEqual([]);
  expect(placeDefects(factory.tables, plan).offPageDefects).toEqual([defect]);
});

it('does not list a defect of another floor as off-page', () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { planId: factory.createRecord('plan').id, x: 0.2, y: 0.4 });
  const plan = factory.createRecord('plan', { floorId: factory.createRecord('floor').id });

  expect(placeDefects(factory.tables, plan).offPageDefects).toEqual([]);
});
