import { createTestStore } from '@/dev/testing/createTestStore';
import { listNumbers } from '@/dev/testing/defectListQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildDeletion, buildUpdate } from '@/domain/changes';

import { selectDefectDetails, selectFloorDefects } from './selectors';
import { endSession } from './slices/session';
import { saveChanges } from './thunks/records';

const factory = new ProjectFactory();
factory.createRecord('photo');
const floor = factory.createRecord('floor');
const unit = factory.createRecord('unit');
const room = factory.createRecord('room');
const contractor = factory.createRecord('contractor');
const defect = factory.createRecord('defect', { contractorId: contractor.id });
const photo = factory.createRecord('photo');

it.each([
  buildUpdate('defect', defect, { priority: 'high' }),
  buildUpdate('floor', floor, { label: 'Attique' }),
  buildUpdate('unit', unit, { label: 'B-2' }),
  buildUpdate('room', room, { name: 'Cave' }),
  buildUpdate('contractor', contractor, { company: 'Maler AG' }),
  buildDeletion('photo', photo),
])('replaces only the details of the defect whose $entity record changed', async (change) => {
  const { store } = await createTestStore({ factory });
  const previousDetails = selectDefectDetails(store.getState(), factory.projectId);

  await store.dispatch(saveChanges([change]));

  const newDetails = selectDefectDetails(store.getState(), factory.projectId).filter(
    (details) => !previousDetails.includes(details),
  );
  expect(listNumbers(newDetails)).toEqual([defect.number]);
});

it('selects the defects of all revisions of one floor, by number', async () => {
  const planFactory = new ProjectFactory();
  const [firstPlan, secondPlan] = [
    planFactory.createRecord('plan'),
    planFactory.createRecord('plan'),
  ];
  planFactory.createRecord('floor');
  for (const { id: planId } of [secondPlan, planFactory.createRecord('plan'), firstPlan]) {
    planFactory.createRecord('defect', { planId });
  }
  const { store } = await createTestStore({ factory: planFactory });

  const defects = selectFloorDefects(store.getState(), planFactory.projectId, firstPlan.floorId);

  expect(defects.map(({ number }) => number)).toEqual([1, 3]);
});

it('selects no details of the previous account after its session has ended', async () => {
  const { store } = await createTestStore({ factory });
  selectDefectDetails(store.getState(), factory.projectId);

  store.dispatch(endSession('signedOut'));

  expect(selectDefectDetails(store.getState(), factory.projectId)).toEqual([]);
});
