import { createAssignedDefect, recordFix } from '@/dev/testing/contractorEventFactory';
import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { buildPullRoutes } from '@/dev/testing/syncRoutes';
import { buildUpdate } from '@/domain/changes';
import { NetworkError } from '@/services/api/errors';
import { selectUnreadCount } from '@/services/redux/inboxSelectors';
import { createStore } from '@/services/redux/store';
import { saveChanges } from '@/services/redux/thunks/records';
import { restoreSession } from '@/services/redux/thunks/session';

import { runBackgroundPoll } from './backgroundPoll';

/** Starts the app, after which the server receives a fix. */
async function startApp() {
  const factory = new ProjectFactory();
  const defect = createAssignedDefect(factory);
  const routes = buildPullRoutes(factory);
  const context = await createTestStore({ factory, routes });
  recordFix(factory, defect);
  const listTitles = () =>
    context.adapters.notificationPresenter.showNotification.mock.calls.map(([{ title }]) => title);
  return { ...context, defect, routes, listTitles };
}

async function startAndKillApp() {
  const context = await startApp();
  context.services.setWorkspace(null);
  return context;
}

/** Launches the app while the poll waits for its first response, and lets the poll end. */
async function launchDuringPoll() {
  const { services, routes, ...context } = await startAndKillApp();
  const store = createStore(services);
  const answerPull = routes['GET /changes'];
  let headlessWorkspace;
  routes['GET /changes'] = async (request) => {
    routes['GET /changes'] = answerPull;
    headlessWorkspace = services.getWorkspace();
    await store.dispatch(restoreSession());
    return answerPull(request);
  };
  await runBackgroundPoll(services);
  return { ...context, store, headlessWorkspace };
}

describe('while the app is closed', () => {
  it('notifies in the stored language', async () => {
    const { services, listTitles } = await startAndKillApp();
    await services.deviceStorage.writeValue('language', 'it');

    await runBackgroundPoll(services);

    expect(listTitles()).toEqual(['Riparazione annunciata · Peinture SA']);
  });

  it('notifies once across two polls and a launch', async () => {
    const { adapters, services, routes, listTitles } = await startAndKillApp();

    await runBackgroundPoll(services);
    await runBackgroundPoll(services);
    const app = await createTestStore({ adapters, routes });
    await app.services.getWorkspace().fixFeed.publishEvents();

    expect(listTitles()).toHaveLength(1);
  });

  it('closes its workspace after a failed sync', async () => {
    const { services, routes } = await startAndKillApp();
    delete routes['GET /changes'];

    await expect(runBackgroundPoll(services)).rejects.toThrow(NetworkError);

    expect(services.findWorkspace()).toBeNull();
  });

  it('unregisters itself after a 401', async () => {
    const { adapters, services, routes } = await startAndKillApp();
    await adapters.backgroundTask.registerTask();
    routes['GET /changes'] = () => [401];

    await expect(runBackgroundPoll(services)).rejects.toThrow();

    expect(adapters.backgroundTask.isRegistered).toBe(false);
  });

  it('skips an account without a token', async () => {
    const { adapters, services, listTitles } = await startAndKillApp();
    await adapters.tokenStore.deleteToken();

    await runBackgroundPoll(services);

    expect(listTitles()).toEqual([]);
  });

  it('skips an account that is being erased', async () => {
    const { services, listTitles } = await startAndKillApp();
    await services.deviceStorage.writeValue('pendingErasureUserId', TEST_USER.id);

    await runBackgroundPoll(services);

    expect(listTitles()).toEqual([]);
  });
});

describe('while the app is open', () => {
  it('updates the store of the app', async () => {
    const { services, store } = await startApp();

    await runBackgroundPoll(services);

    expect(selectUnreadCount(store.getState())).toBe(1);
  });

  it('does not open the storage a second time', async () => {
    const { adapters, services } = await startApp();
    const openKeyValueStore = jest.spyOn(adapters, 'openKeyValueStore');

    await runBackgroundPoll(services);

    expect(openKeyValueStore).not.toHaveBeenCalled();
  });
});

describe('when the app launches during the poll', () => {
  it('refuses further writes of the poll', async () => {
    const { headlessWorkspace } = await launchDuringPoll();

    await expect(headlessWorkspace.replica.commitMutation(() => ({}))).rejects.toThrow('closed');
  });

  it('leaves the workspace of the app open', async () => {
    const { store, defect } = await launchDuringPoll();

    await store.dispatch(saveChanges([buildUpdate('defect', defect, { title: 'Rayure' })]));

    expect(store.getState().sync.changes).toHaveLength(1);
  });

  it('notifies once', async () => {
    const { listTitles } = await launchDuringPoll();

    expect(listTitles()).toHaveLength(1);
  });
});
