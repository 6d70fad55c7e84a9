import { ProjectFactory } from '@/dev/testing/projectFactory';

import { ConfirmedRecords } from './confirmedRecords';

const factory = new ProjectFactory();
const { projectId } = factory;
const floor = factory.createRecord('floor');
const floorEntry = { entity: 'floor', record: floor } as const;
const tombstone = { ...floor, deletedAt: '2027-01-09T09:00:00Z' };
const tombstoneEntry = { entity: 'floor', record: tombstone } as const;

function createRecords(entries = factory.records) {
  const records = new ConfirmedRecords();
  records.saveRecords(entries);
  return records;
}

it('omits a deleted record from the tables', () => {
  expect(createRecords([floorEntry, tombstoneEntry]).getTables(projectId).floor).toEqual({});
});

it('finds the tombstone of a deleted record', () => {
  const records = createRecords([floorEntry, tombstoneEntry]);

  expect(records.findRecord({ projectId, entity: 'floor', entityId: floor.id })).toBe(tombstone);
});

it('lists a restored record without its tombstone', () => {
  expect(createRecords([tombstoneEntry, floorEntry]).listRecords()).toEqual([floorEntry]);
});

it('keeps a project while it has a tombstone', () => {
  const records = createRecords([...factory.records, tombstoneEntry]);

  records.removeRecords([{ entity: 'project', record: factory.project }]);

  expect(records.listProjectIds()).toEqual([projectId]);
});

it('drops a project with its last record', () => {
  const records = createRecords([...factory.records, tombstoneEntry]);

  records.removeRecords(records.listRecords());

  expect(records.listProjectIds()).toEqual([]);
});
