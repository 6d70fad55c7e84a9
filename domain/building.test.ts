import { ProjectFactory } from '@/dev/testing/projectFactory';

import { buildFloorCreation, buildRoomCreation, listFloors, listUnits } from './building';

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

  const change = buildFloorCreation(factory.tables, factory.projectId, 'Annexe', 'fr');

  expect(change.payload).toEqual({ label: 'Annexe', order: 4, translations: null });
});

it.each([
  ['fr', ['Rez inférieur', 'Rez supérieur', '1er étage', 'Toiture', 'Aménagements extérieurs']],
  ['de', ['Gartengeschoss', 'Erdgeschoss', '1. Obergeschoss', '2. Dachgeschoss', 'Dach']],
  ['en', ['Lower ground floor', 'Upper ground floor', '1st floor', 'Roof storey', 'Roof']],
] as const)('sorts floors in %s that are added from the top down', (language, labels) => {
  const factory = new ProjectFactory();
  for (const label of [...labels].reverse()) {
    const { payload } = buildFloorCreation(factory.tables, factory.projectId, label, language);
    factory.createRecord('floor', payload);
  }

  expect(listFloors(factory.tables).map(({ label }) => label)).toEqual(labels);
});

it('sorts typed floors by level and keeps their labels', () => {
  const factory = new ProjectFactory();
  for (const label of ['1er étage', 'Rez supérieur', 'Rez-de-chaussée inf.', '3ème', 'Étage 2']) {
    const { payload } = buildFloorCreation(factory.tables, factory.projectId, label, 'fr');
    factory.createRecord('floor', payload);
  }

  expect(listFloors(factory.tables).map(({ label }) => label)).toEqual([
    'Rez-de-chaussée inf.',
    'Rez supérieur',
    '1er étage',
    'Étage 2',
    '3ème',
  ]);
});

it('keeps a manual order that differs from the levels', () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor', { label: 'Niveau 1', order: 3 });
  factory.createRecord('floor', { label: 'Niveau 2', order: 2 });

  expect(listFloors(factory.tables).map(({ label }) => label)).toEqual(['Niveau 2', 'Niveau 1']);
});

it('translates a typed room name that is in the catalogue', () => {
  const factory = new ProjectFactory();

  const change = buildRoomCreation(factory.tables, factory.createRecord('unit'), 'cuisine', 'fr');

  expect(change.payload).toMatchObject({ translations: { de: 'Küche' } });
});
