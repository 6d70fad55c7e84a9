import { ProjectFactory } from '@/dev/testing/projectFactory';

import { findRoomTranslations } from './building';
import { buildRoomCopies, listCopyTargets, listRoomLayouts } from './buildingRoomCopy';

function createApartment(factory: ProjectFactory, label: string, roomNames: string[]) {
  const unit = factory.createRecord('unit', { label });
  const rooms = roomNames.map((name, order) =>
    factory.createRecord('room', { name, order, translations: findRoomTranslations(name, 'fr') }),
  );
  return { unit, rooms };
}

it('appends only the missing rooms, with their translations', () => {
  const factory = new ProjectFactory();
  const { rooms } = createApartment(factory, '1', ['Atelier', 'Cuisine']);
  const { unit } = createApartment(factory, '2', ['Cave', 'atelier']);

  expect(buildRoomCopies(factory.tables, rooms, [unit.id], 'fr')).toMatchObject([
    { payload: { unitId: unit.id, name: 'Cuisine', order: 2, translations: { de: 'Küche' } } },
  ]);
});

it('recognises a room that was added in another language', () => {
  const factory = new ProjectFactory();
  const { rooms } = createApartment(factory, '1', ['Cuisine']);
  const { unit } = createApartment(factory, '2', []);
  factory.createRecord('room', {
    name: 'Küche',
    translations: findRoomTranslations('Küche', 'de'),
  });

  expect(buildRoomCopies(factory.tables, rooms, [unit.id], 'fr')).toEqual([]);
});

it('copies nothing to a deleted unit', () => {
  const factory = new ProjectFactory();
  const { rooms } = createApartment(factory, '1', ['Cuisine']);

  expect(buildRoomCopies(factory.tables, rooms, ['deleted-id'], 'fr')).toEqual([]);
});

it('offers only the apartments that lack a room', () => {
  const factory = new ProjectFactory();
  const { rooms } = createApartment(factory, '1', ['Cuisine']);
  const { unit } = createApartment(factory, '2', ['Cave']);
  createApartment(factory, '3', ['Cave', 'Cuisine']);
  factory.createRecord('unit', { kind: 'floor' });

  expect(listCopyTargets(factory.tables, rooms, 'fr')).toMatchObject([{ units: [unit] }]);
});

it('lists each layout once, the most frequent first', () => {
  const factory = new ProjectFactory();
  createApartment(factory, '1', ['Cave']);
  createApartment(factory, '2', ['Séjour', 'Cuisine']);
  createApartment(factory, '3', ['Séjour', 'Cuisine']);
  createApartment(factory, '4', []);

  const layouts = listRoomLayouts(factory.tables, 'fr');

  expect(layouts.map(({ apartments }) => apartments.map(({ label }) => label))).toEqual([
    ['2', '3'],
    ['1'],
  ]);
});
