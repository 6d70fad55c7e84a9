import { createAssignedDefect, recordFix } from '@/dev/testing/contractorEventFactory';
import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { buildPullRoutes } from '@/dev/testing/syncRoutes';
import { buildUpdate } from '@/domain/changes';

import { findMissingTargetPart, markAllEventsRead, markDefectEventsRead } from './inbox';
import { saveChanges, syncRecords } from './records';
import { selectInboxRows, selectUnreadEventIds } from '../inboxSelectors';

async function startWithTwoFixes() {
  const factory = new ProjectFactory();
  const defect = createAssignedDefect(factory);
  recordFix(factory, defect);
  const otherFix = recordFix(factory, createAssignedDefect(factory));
  const context = await createTestStore({ factory, routes: buildPullRoutes(factory) });
  const listUnreadIds = () => [...selectUnreadEventIds(context.store.getState())];
  return { ...context, factory, defect, otherFix, listUnreadIds };
}

it('keeps the read state of one defect across a relaunch', async () => {
  const { adapters, services, store, defect, otherFix } = await startWithTwoFixes();
  await store.dispatch(markDefectEventsRead(defect.id));
  await services.closeWorkspace();

  const relaunchedApp = await createTestStore({ adapters });

  expect([...selectUnreadEventIds(relaunchedApp.store.getState())]).toEqual([otherFix.id]);
});

it('counts a second fix of a defect that was read', async () => {
  const { store, factory, defect, listUnreadIds } = await startWithTwoFixes();
  await store.dispatch(markAllEventsRead());
  const secondFix = recordFix(factory, defect);

  await store.dispatch(syncRecords());

  expect(listUnreadIds()).toEqual([secondFix.id]);
});

it('stops counting a fix as soon as its result is queued', async () => {
  const { store, defect, otherFix, listUnreadIds } = await startWithTwoFixes();

  await store.dispatch(saveChanges([buildUpdate('defect', defect, { status: 'compliant' })]));

  expect(listUnreadIds()).toEqual([otherFix.id]);
});

it('stores only the ids of pending events', async () => {
  const { store, factory, defect, otherFix } = await startWithTwoFixes();
  await store.dispatch(markAllEventsRead());
  const secondFix = recordFix(factory, defect);
  await store.dispatch(syncRecords());

  await store.dispatch(markAllEventsRead());

  expect(store.getState().sync.values.readEventIds).toEqual([secondFix.id, otherFix.id]);
});

it.each([
  ['the rows', selectInboxRows],
  ['the unread ids', selectUnreadEventIds],
])('does not recompute %s after a sync and an unrelated edit', async (_, selectResult) => {
  const { store, factory } = await startWithTwoFixes();
  const [floor] = Object.values(factory.tables.floor);
  const previousResult = selectResult(store.getState());

  await store.dispatch(syncRecords());
  await store.dispatch(saveChanges([buildUpdate('floor', floor, { label: 'Attique' })]));

  expect(selectResult(store.getState())).toBe(previousResult);
});

it.each([
  ['account', { userId: 'other-user-id' }],
  ['project', { userId: TEST_USER.id, defect: { projectId: 'lost-id', defectId: 'defect-id' } }],
])('finds that the %s of a tapped notification is missing', async (expectedPart, target) => {
  const { store } = await createTestStore();

  expect(store.dispatch(findMissingTargetPart(target))).toBe(expectedPart);
});
