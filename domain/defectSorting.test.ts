import { listNumbers } from '@/dev/testing/defectListQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';

import { listDefectDetails } from './defectDetails';
import { sortDefects, type SortKey } from './defectSorting';

function sortNumbers({ tables }: ProjectFactory, sortKey: SortKey) {
  return listNumbers(sortDefects(listDefectDetails(tables), sortKey));
}

function createUnitDefect(factory: ProjectFactory, label: string) {
  factory.createRecord('unit', { label });
  factory.createRecord('room');
  factory.createRecord('defect');
}

it('sorts by floor, then naturally by apartment', () => {
  const factory = new ProjectFactory();
  factory.createRecord('floor', { order: 1 });
  createUnitDefect(factory, 'A-10');
  createUnitDefect(factory, 'A-2');
  factory.createRecord('floor', { order: 0 });
  createUnitDefect(factory, 'B-1');

  expect(sortNumbers(factory, 'location')).toEqual([3, 2, 1]);
});

it('sorts the defects of an apartment by room, then by number', () => {
  const factory = new ProjectFactory();
  const kitchen = factory.createRecord('room', { order: 1 });
  const hall = factory.createRecord('room', { order: 0 });
  for (const room of [kitchen, hall, kitchen]) factory.createRecord('defect', { roomId: room.id });

  expect(sortNumbers(factory, 'location')).toEqual([2, 1, 3]);
});

it('sorts a defect without a due date after those with one', () => {
  const factory = new ProjectFactory();
  for (const dueDate of [null, '2027-02-01', '2027-01-15'])
    factory.createRecord('defect', { dueDate });

  expect(sortNumbers(factory, 'dueDate')).toEqual([3, 2, 1]);
});

it('sorts a compliant defect last, whatever its due date', () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { dueDate: '2027-01-01', status: 'compliant' });
  factory.createRecord('defect', { dueDate: '2027-02-01' });

  expect(sortNumbers(factory, 'dueDate')).toEqual([2, 1]);
});
