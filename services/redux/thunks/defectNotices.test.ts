import { createTestStore } from '@/dev/testing/createTestStore';
import { createNotice, createRecipient } from '@/dev/testing/noticeFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildPushRoutes } from '@/dev/testing/syncRoutes';
import { buildUpdate } from '@/domain/changes';
import type { Schemas } from '@/types/api';

import { RefusedChangesError, sendDefectNotices } from './defectNotices';

/** Starts with one queued edit of a defect, which the server accepts unless `errorCode` is given. */
async function setUpStore(errorCode?: Schemas['ErrorCode']) {
  const factory = new ProjectFactory();
  const { contractor, defect } = createRecipient(factory);
  const queueLengthsAtRequest: number[] = [];
  const routes = buildPushRoutes(factory, errorCode);
  const { store, services, getTables } = await createTestStore({ factory, routes });
  const { replica } = services.getWorkspace();
  routes[`POST /projects/${factory.projectId}/defect-notices`] = ({ body }) => {
    queueLengthsAtRequest.push(replica.listChanges().length);
    return [200, { notices: [createNotice(factory, [defect], body.notices[0])], skipped: [] }];
  };
  await replica.enqueue([buildUpdate('defect', defect, { dueDate: '2027-02-12' })], []);

  const notices = [{ id: 'notice-id', contractorId: contractor.id }];
  const sendNotice = () => store.dispatch(sendDefectNotices(factory.projectId, notices));
  return { sendNotice, getTables, queueLengthsAtRequest };
}

it('pushes the queued changes before it requests the notices', async () => {
  const { sendNotice, queueLengthsAtRequest } = await setUpStore();

  await sendNotice();

  expect(queueLengthsAtRequest).toEqual([0]);
});

it('stores the created notices without waiting for a pull', async () => {
  const { sendNotice, getTables } = await setUpStore();

  await sendNotice();

  expect(Object.keys(getTables().defect_notice)).toEqual(['notice-id']);
});

it('requests nothing when the server refuses a change in the push', async () => {
  const { sendNotice, queueLengthsAtRequest } = await setUpStore('validation_failed');

  await expect(sendNotice()).rejects.toThrow(RefusedChangesError);

  expect(queueLengthsAtRequest).toEqual([]);
});

it('sends without a change whose refusal was already shown', async () => {
  const { sendNotice } = await setUpStore('validation_failed');
  await Promise.allSettled([sendNotice()]);

  expect((await sendNotice()).notices).toHaveLength(1);
});
