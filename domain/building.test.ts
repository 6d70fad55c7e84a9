import { ProjectFactory } from '@/dev/testing/projectFactory';

import { buildFloorCreation, buildRoomCreation, listUnits } from './building';

it('sorts apartments naturally, before the common areas', () => {
  const factory = new ProjectFactory();
  const floor = factory.createRecord('floor');
  factory.createRecord('unit', { kind: 'floor', label: 'A' });
  factory.createRecord('unit', { label: 'B-10' });
  factory.createRecord('unit', { label: 'B-2' });

  expect(listUnits(factory.tables, floor.id).map(({ label }) => label)).toEqual([
    'B-2',
    'B-10',
    'A',
  ]);
});

it('orders a floor with an unknown label above the others', () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor', { order: 3 });

  const change = buildFloorCreation(factory.tables, factory.projectId, 'Toiture', 'fr');

  expect(change.payload).toEqual({ label: 'Toiture', order: 4, translations: null });
});

it('translates a typed room name that is in the catalogue', () => {
  const factory = new ProjectFactory();

  const change = buildRoomCreation(factory.tables, factory.createRecord('unit'), 'cuisine', 'fr');

  expect(change.payload).toMatchObject({ translations: { de: 'Küche' } });
});
