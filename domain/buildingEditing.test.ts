import { ProjectFactory } from '@/dev/testing/projectFactory';

import { buildFloorCreation, findRoomTranslations } from './building';
import {
  buildFloorRename,
  buildFloorReordering,
  buildRoomRename,
  buildRoomReordering,
  hasLabelConflict,
} from './buildingEditing';

/** Returns the `order` of each floor once the sequence of `ordersByLabel` is stored. */
function reorderFloors(ordersByLabel: Record<string, number>) {
  const factory = new ProjectFactory();
  const floors = Object.entries(ordersByLabel).map(([label, order]) =>
    factory.createRecord('floor', { label, order }),
  );
  const changes = buildFloorReordering(floors);
  return floors.map(
    (floor) =>
      ({ ...floor, ...changes.find(({ entityId }) => entityId === floor.id)?.payload }).order,
  );
}

it('clears the translations of a room that gets a name outside the catalogue', () => {
  const room = new ProjectFactory().createRecord('room', {
    translations: findRoomTranslations('Séjour', 'fr'),
  });

  expect(buildRoomRename(room, 'Atelier', 'fr').payload).toEqual({
    name: 'Atelier',
    translations: null,
  });
});

it('translates a room that gets a name from the catalogue', () => {
  const room = new ProjectFactory().createRecord('room');

  expect(buildRoomRename(room, 'Küche', 'de').payload).toMatchObject({
    translations: { fr: 'Cuisine' },
  });
});

it.each([
  ['Attique', expect.objectContaining({ de: 'Attika' })],
  ['21e étage', expect.objectContaining({ en: '21st floor' })],
  ['12e étage', expect.objectContaining({ en: '12th floor' })],
  ['Rez', null],
  ['Entresol', expect.objectContaining({ de: 'Zwischengeschoss' })],
  ['Annexe', null],
])('renames a floor to "%s" without moving it', (label, translations) => {
  const floor = new ProjectFactory().createRecord('floor');

  expect(buildFloorRename(floor, label, 'fr').payload).toEqual({ label, translations });
});

it('shifts the higher floors when a floor moves between two levels', () => {
  expect(reorderFloors({ Rez: 0, Entresol: 101, '1er étage': 1, Attique: 100 })).toEqual([
    0, 1, 2, 100,
  ]);
});

it('moves a floor below the lowest level', () => {
  expect(reorderFloors({ Parking: 1, 'Sous-sol': -1, Rez: 0 })).toEqual([-2, -1, 0]);
});

it('separates floors that have the same order', () => {
  expect(reorderFloors({ Nord: 0, Est: 0 })).toEqual([0, 1]);
});

it('adds a level above the lower ones after they were shifted', () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor', { label: '1er étage', order: 3 });

  const change = buildFloorCreation(factory.tables, factory.projectId, '2e étage', 'fr');

  expect(change.payload).toMatchObject({ order: 4 });
});

it('updates only the rooms whose order changes', () => {
  const factory = new ProjectFactory();
  const rooms = [0, 2, 1].map((order) => factory.createRecord('room', { order }));

  expect(buildRoomReordering(rooms)).toMatchObject([
    { entityId: rooms[1]?.id, payload: { order: 1 } },
    { entityId: rooms[2]?.id, payload: { order: 2 } },
  ]);
});

it('finds a label conflict in any letter case', () => {
  const factory = new ProjectFactory();
  const unit = factory.createRecord('unit', { label: 'A' });

  expect(hasLabelConflict(unit, [factory.createRecord('unit', { label: 'a' })])).toBe(true);
});

it('finds no label conflict of a unit with itself', () => {
  const unit = new ProjectFactory().createRecord('unit');

  expect(hasLabelConflict(unit, [unit])).toBe(false);
});
