import { ProjectFactory } from '@/dev/testing/projectFactory';
import { INITIAL_ACCOUNT_VALUES } from '@/services/storage/accountStorage';
import type { AnyRecord } from '@/types/records';
import type { RecordUpdate } from '@/types/sync';

import { applyReplicaUpdate, recordsReducer } from './records';

const factory = new ProjectFactory();
const defect = factory.createRecord('defect');
const { projectId } = factory;
const otherFactory = new ProjectFactory();
const state = { [projectId]: factory.tables, [otherFactory.projectId]: otherFactory.tables };

function buildDefectUpdate(record: AnyRecord | null): RecordUpdate {
  return { projectId, entity: 'defect', entityId: defect.id, record };
}

function applyUpdates(recordUpdates: RecordUpdate[], previousState = state) {
  const update = { recordUpdates, changes: [], uploads: [], values: INITIAL_ACCOUNT_VALUES };
  return recordsReducer(previousState, applyReplicaUpdate(update));
}

it('leaves the previous state unchanged', () => {
  applyUpdates([buildDefectUpdate({ ...defect, title: 'Tache' }), buildDefectUpdate(null)]);

  expect(factory.tables.defect).toEqual({ [defect.id]: defect });
});

it('keeps the identity of the other tables and projects', () => {
  const nextState = applyUpdates([buildDefectUpdate(null)]);

  expect(nextState[projectId]?.room).toBe(factory.tables.room);
  expect(nextState[otherFactory.projectId]).toBe(otherFactory.tables);
});

it('keeps the identity of the state when no record differs', () => {
  expect(applyUpdates([buildDefectUpdate(defect)])).toBe(state);
});

it('applies the last update of a record', () => {
  const nextState = applyUpdates([buildDefectUpdate(null), buildDefectUpdate(defect)]);

  expect(nextState[projectId]?.defect).toEqual({ [defect.id]: defect });
});

it('keeps the records of two new projects apart', () => {
  const otherUpdate = { ...buildDefectUpdate(defect), projectId: 'other', entityId: 'other-id' };

  const nextState = applyUpdates([buildDefectUpdate(defect), otherUpdate], {});

  expect(nextState.other?.defect).toEqual({ 'other-id': defect });
});
