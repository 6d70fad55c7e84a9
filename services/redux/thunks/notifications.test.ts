import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { createPullRoute } from '@/dev/testing/reportFactory';

import { setFixNotificationEnabled } from './notifications';
import { syncRecords } from './records';

it('notifies once when a pull reports a fix', async () => {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect', { number: 4, title: 'Fissure' });
  const record = { ...defect, status: 'fix_reported', rowVersion: 99 };

  const { adapters } = await createTestStore({
    factory,
    routes: { 'GET /changes': createPullRoute([{ entity: 'defect', record }]) },
  });

  expect(adapters.notificationPresenter.showNotification.mock.calls).toEqual([
    [{ title: 'Correction annoncée', body: 'N° 4 · Fissure' }],
  ]);
});

it('does not notify about earlier fixes on the first pull of a new device', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { status: 'fix_reported' });

  const { adapters } = await createTestStore({
    routes: { 'GET /changes': createPullRoute(factory.records) },
  });

  expect(adapters.notificationPresenter.showNotification).not.toHaveBeenCalled();
});

it('does not notify once notifications are switched off', async () => {
  const factory = new ProjectFactory();
  const record = { ...factory.createRecord('defect'), status: 'fix_reported', rowVersion: 99 };
  const routes = { 'PATCH /me': ({ body }) => [200, { ...TEST_USER, ...body }] };
  const { adapters, store } = await createTestStore({ factory, routes });
  await store.dispatch(setFixNotificationEnabled(false));
  Object.assign(routes, { 'GET /changes': createPullRoute([{ entity: 'defect', record }]) });

  await store.dispatch(syncRecords());

  expect(adapters.notificationPresenter.showNotification).not.toHaveBeenCalled();
});
