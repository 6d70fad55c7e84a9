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
  ['floor', ['annotation', 'plan', 'room', 'unit', 'floor']],
  ['unit', ['room', 'unit']],
  ['room', ['room']],
] as const)('deletes a %s after its own descendants', (entity, expectedEntities) => {
  const { factory, ...records } = createBuilding();
  for (const other of ['plan', 'annotation', 'floor', 'unit', 'room', 'plan'] as const)
    factory.createRecord(other);

  const changes = buildScopeDeletion(getDeletionScope(factory.tables, records[entity].id));

  expect(changes.map((change) => change.entity)).toEqual(expectedEntities);
});

it.each(['floor', 'unit', 'room'] as const)('keeps a %s that has a compliant defect', (entity) => {
  const { factory, ...records } = createBuilding();
  factory.createRecord('defect', { status: 'compliant' });

  expect(listBlockers(factory, records[entity])).toEqual([{ reason: 'defects', count: 1 }]);
});

it('keeps a floor whose earlier plan revision has the marker of another floor', () => {
  const { factory, floor } = createBuilding();
  const plan = factory.createRecord('plan', { isCurrent: false });
  for (const entity of ['floor', 'unit', 'room'] as const) factory.createRecord(entity);
  factory.createRecord('defect', { planId: plan.id, x: 0.5, y: 0.5 });

  expect(listBlockers(factory, floor)).toEqual([{ reason: 'markers', count: 1 }]);
});

it.each(['floor', 'unit'] as const)('keeps the %s of a report that has a signature', (entity) => {
  const { factory, ...records } = createBuilding();
  factory.createRecord('report', { scopeUnitId: records.unit.id });
  factory.createRecord('signatory', { signatureStatus: 'signed' });

  expect(listBlockers(factory, records[entity])).toEqual([{ reason: 'signedReports', count: 1 }]);
});

it('keeps the floor of a draft report', () => {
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
