import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Report } from '@/types/records';

import { getScopeLabel, listOpenDefectsInScope } from './reportScope';

function listNumbers(factory: ProjectFactory, scope: Partial<Report> = {}) {
  const report = factory.createRecord('report', scope);
  return listOpenDefectsInScope(factory.tables, report).map(({ defect }) => defect.number);
}

it('lists every defect that is not compliant', () => {
  const factory = new ProjectFactory();
  for (const status of ['open', 'fix_reported', 'compliant', 'noncompliant'] as const) {
    factory.createRecord('defect', { status });
  }

  expect(listNumbers(factory)).toEqual([1, 2, 4]);
});

it('keeps a defect whose room is not on the device in the scope of the building', () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { roomId: 'unknown-room' });

  expect(listNumbers(factory)).toEqual([1]);
});

it('limits the scope to one floor', () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect');
  const floor = factory.createRecord('floor');
  factory.createRecord('unit');
  factory.createRecord('room');
  factory.createRecord('defect');

  expect(listNumbers(factory, { scopeFloorId: floor.id })).toEqual([2]);
});

it('combines an apartment with a contractor', () => {
  const factory = new ProjectFactory();
  const contractorId = factory.createRecord('contractor').id;
  factory.createRecord('defect', { contractorId });
  const unit = factory.createRecord('unit');
  factory.createRecord('room');
  factory.createRecord('defect', { contractorId });
  factory.createRecord('defect');

  expect(listNumbers(factory, { scopeUnitId: unit.id, scopeContractorId: contractorId })).toEqual([
    2,
  ]);
});

it('does not present a deleted apartment as the whole building', () => {
  const factory = new ProjectFactory();
  const report = factory.createRecord('report', { scopeUnitId: 'deleted-unit' });

  expect(getScopeLabel(factory.tables, report, 'en')).toBe('Deleted item');
});
