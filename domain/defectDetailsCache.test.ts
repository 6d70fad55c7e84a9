import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { EntityName, ProjectTables } from '@/types/records';

import { listDefectDetails } from './defectDetails';
import { DefectDetailsCache } from './defectDetailsCache';

const factory = new ProjectFactory();
const otherDefect = factory.createRecord('defect');
const floor = factory.createRecord('floor');
const unit = factory.createRecord('unit');
const room = factory.createRecord('room');
const contractor = factory.createRecord('contractor');
const defect = factory.createRecord('defect', { contractorId: contractor.id });
const photo = factory.createRecord('photo');
factory.createRecord('photo');
const fixReport = factory.createRecord('fix_report');
const { tables } = factory;

const RECORD_CASES = [
  ['floor', floor],
  ['unit', unit],
  ['room', room],
  ['contractor', contractor],
  ['defect', defect],
  ['photo', photo],
  ['fix_report', fixReport],
] as const;

function setRecord<Row extends { id: string }>(entity: EntityName, record: Row): ProjectTables {
  return { ...tables, [entity]: { ...tables[entity], [record.id]: record } };
}

function omitRecord(entity: EntityName, { id }: { id: string }): ProjectTables {
  const { [id]: omittedRecord, ...table } = tables[entity];
  return { ...tables, [entity]: table };
}

function listDetailsAfter(previousTables: ProjectTables, nextTables: ProjectTables) {
  const cache = new DefectDetailsCache();
  cache.listDetails(previousTables);
  return cache.listDetails(nextTables);
}

it.each(RECORD_CASES)('includes a %s record that arrives last', (entity, record) => {
  expect(listDetailsAfter(omitRecord(entity, record), tables)).toContainEqual(
    expect.objectContaining({
      ...listDefectDetails(tables)[1],
      photos: expect.arrayContaining([photo]),
    }),
  );
});

it.each(RECORD_CASES)('drops a deleted %s record', (entity, record) => {
  const nextTables = omitRecord(entity, record);

  expect(listDetailsAfter(tables, nextTables)).toEqual(listDefectDetails(nextTables));
});

it.each(RECORD_CASES)('replaces an updated %s record', (entity, record) => {
  const nextTables = setRecord(entity, { ...record, rowVersion: 100 });

  expect(listDetailsAfter(tables, nextTables)).toEqual(listDefectDetails(nextTables));
});

it('moves a photo whose defectId changed', () => {
  const nextTables = setRecord('photo', { ...photo, defectId: otherDefect.id });

  expect(listDetailsAfter(tables, nextTables)).toEqual(listDefectDetails(nextTables));
});

it('sorts a renumbered defect again', () => {
  const details = listDetailsAfter(tables, setRecord('defect', { ...otherDefect, number: 3 }));

  expect(details.map((item) => item.defect.id)).toEqual([defect.id, otherDefect.id]);
});

it.each([otherDefect, defect])('keeps the order of equal numbers after an edit (%#)', ({ id }) => {
  const tiedTables = setRecord('defect', { ...defect, number: otherDefect.number });
  const editedDefect = { ...tiedTables.defect[id]!, title: 'Tache' };
  const nextTables = { ...tiedTables, defect: { ...tiedTables.defect, [id]: editedDefect } };

  const details = listDetailsAfter(tiedTables, nextTables);

  expect(details.map((item) => item.defect.id)).toEqual([otherDefect.id, defect.id].sort());
});

it('keeps the details of a defect whose index shifts after a deletion', () => {
  const cache = new DefectDetailsCache();
  const [, details] = cache.listDetails(tables);

  expect(cache.listDetails(omitRecord('defect', otherDefect))[0]).toBe(details);
});

it('returns the same list when only an unrelated table changed', () => {
  const cache = new DefectDetailsCache();
  const details = cache.listDetails(tables);

  expect(cache.listDetails({ ...tables, report: {} })).toBe(details);
});

it('notices a deletion that leaves the row count the same', () => {
  const nextTables = omitRecord('defect', defect);

  const details = listDetailsAfter(omitRecord('defect', otherDefect), nextTables);

  expect(details).toEqual(listDefectDetails(nextTables));
});
