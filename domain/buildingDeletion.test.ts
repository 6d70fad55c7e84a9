import { ProjectFactory } from '@/dev/testing/projectFactory';

import { buildScopeDeletion, getDeletionScope, listDeletionBlockers } from './buildingDeletion';

function createBuilding() {
  const factory = new ProjectFactory();
  return {
    factory,
    floor: factory.createRecord('floor'),
    unit: factory.createRecord('unit'),
    room: factory.createRecord('room'),
  };
}

function listBlockers({ tables }: ProjectFactory, { id }: { id: string }) {
  return listDeletionBlockers(tables, getDeletionScope(tables, id));
}

it.each([
  ['floor', ['unit', 'room', 'plan', 'annotation']],
  ['unit', ['room']],
  ['room', []],
] as const)('deletes a %s and its own descendants in one change', (entity, expectedEntities) => {
  const { factory, ...records } = createBuilding();
  for (const other of ['plan', 'annotation', 'floor', 'unit', 'room', 'plan'] as const)
    factory.createRecord(other);

  const changes = buildScopeDeletion(getDeletionScope(factory.tables, records[entity].id));

  const descendants = expectedEntities.map((expectedEntity) => ({ entity: expectedEntity }));
  expect(changes).toMatchObject([{ entityId: records[entity].id, cascade: true, descendants }]);
});

it('sorts the apartments of a floor by label', () => {
  const factory = new ProjectFactory();
  const floor = factory.createRecord('floor');
  for (const label of ['A-10', 'A-2']) factory.createRecord('unit', { label });

  const { units } = getDeletionScope(factory.tables, floor.id);

  expect(units.map(({ label }) => label)).toEqual(['A-2', 'A-10']);
});

it.each(['floor', 'unit', 'room'] as const)(
  'blocks the deletion of a %s with a compliant defect',
  (entity) => {
    const { factory, ...records } = createBuilding();
    factory.createRecord('defect', { status: 'compliant' });

    expect(listBlockers(factory, records[entity])).toEqual([{ reason: 'defects', count: 1 }]);
  },
);

it('blocks the deletion of a floor whose earlier plan revision has a marker of another floor', () => {
  const { factory, floor } = createBuilding();
  const plan = factory.createRecord('plan', { isCurrent: false });
  for (const entity of ['floor', 'unit', 'room'] as const) factory.createRecord(entity);
  factory.createRecord('defect', { planId: plan.id, x: 0.5, y: 0.5 });

  expect(listBlockers(factory, floor)).toEqual([{ reason: 'markers', count: 1 }]);
});

it.each(['floor', 'unit'] as const)(
  'blocks the deletion of the %s of a signed report',
  (entity) => {
    const { factory, ...records } = createBuilding();
    factory.createRecord('report', { scopeUnitId: records.unit.id });
    factory.createRecord('signatory', { signatureStatus: 'signed' });

    expect(listBlockers(factory, records[entity])).toEqual([{ reason: 'signedReports', count: 1 }]);
  },
);

it('blocks the deletion of the floor of a draft report', () => {
  const { factory, floor } = createBuilding();
  factory.createRecord('report', { scopeFloorId: floor.id });

  expect(listBlockers(factory, floor)).toEqual([{ reason: 'draftReports', count: 1 }]);
});

it('ignores the defects of other floors and reports of the whole building', () => {
  const { factory } = createBuilding();
  factory.createRecord('defect');
  factory.createRecord('report', { status: 'signed' });

  expect(listBlockers(factory, factory.createRecord('floor'))).toEqual([]);
});

it('deletes only one of two floors with the same label', () => {
  const { factory, floor } = createBuilding();
  const duplicate = factory.createRecord('floor', { label: floor.label, order: floor.order });

  const changes = buildScopeDeletion(getDeletionScope(factory.tables, duplicate.id));

  expect(changes).toMatchObject([{ entityId: duplicate.id, descendants: [] }]);
});
