import { waitFor } from '@testing-library/react-native';

import { createTestStore } from '@/dev/testing/createTestStore';
import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { buildUpdate } from '@/domain/changes';
import { i18n } from '@/locales';

import { selectUnsentCount } from '../accountSelectors';
import { selectProjects } from '../selectors';
import { registerForNotifications } from './notifications';
import { syncProfile } from './profile';
import { saveChanges, syncRecords } from './records';
import { returnToSignIn } from './session';
import { closeSignIn } from '../slices/session';

describe('at launch', () => {
  it('shows the stored projects without a network', async () => {
    const factory = new ProjectFactory();

    const { store } = await createTestStore({ factory });

    expect(selectProjects(store.getState())).toEqual([factory.project]);
  });

  it('opens the app for a stored account that was never asked for its name', async () => {
    const { store } = await createTestStore();

    expect(store.getState().session).toMatchObject({ status: 'signedIn', user: { name: '' } });
  });

  it('sends the stored token as a bearer header', async () => {
    const authorizations = new Set();
    function recordAuthorization({ config }) {
      authorizations.add(config.headers.Authorization);
      return [503];
    }

    await createTestStore({ routes: { 'GET /changes': recordAuthorization } });

    expect([...authorizations]).toEqual(['Bearer session-token']);
  });

  it('ignores a token that outlived a reinstall', async () => {
    const adapters = createMemoryAdapters();
    await adapters.tokenStore.writeToken('old-token');

    const { store } = await createTestStore({ adapters, isSignedIn: false });

    expect(store.getState().session.status).toBe('signedOut');
  });

  it('starts in the first supported language of the device', async () => {
    const adapters = createMemoryAdapters();
    adapters.device.getLanguageCodes.mockReturnValue(['pt', 'it', 'de']);

    await createTestStore({ adapters });

    expect(i18n.language).toBe('it');
  });

  it.each(['device', `account-${TEST_USER.id}`])(
    'requires an update when a newer app wrote the store %s',
    async (databaseName) => {
      jest.spyOn(console, 'warn').mockImplementationOnce(() => undefined);
      const adapters = createMemoryAdapters();
      await adapters.openKeyValueStore(databaseName).setMany({ formatVersion: '99' });

      const { store } = await createTestStore({ adapters });

      expect(store.getState().session.status).toBe('updateRequired');
    },
  );
});

describe('after a 401', () => {
  async function createExpiredStore() {
    const factory = new ProjectFactory();
    const routes = { 'GET /me': () => [401], 'POST /sync': jest.fn(() => [401]) };
    const context = await createTestStore({ factory, routes });
    await context.store.dispatch(syncProfile());
    await waitFor(async () => expect(await context.adapters.tokenStore.readToken()).toBeNull());
    const change = buildUpdate('project', factory.project, { name: 'Chalet' });
    return { ...context, change, factory, routes };
  }

  it('shows Sign-in', async () => {
    const { store } = await createExpiredStore();

    expect(store.getState().session).toMatchObject({ isExpired: true, isSignInOpen: true });
  });

  it('unregisters the background poll', async () => {
    const { adapters } = await createExpiredStore();

    expect(adapters.backgroundTask.isRegistered).toBe(false);
  });

  it('leaves the background poll unregistered when the user allows notifications', async () => {
    const { adapters, store } = await createExpiredStore();

    await store.dispatch(registerForNotifications());

    expect(adapters.backgroundTask.isRegistered).toBe(false);
  });

  it('queues a change without sending it', async () => {
    const { change, routes, store } = await createExpiredStore();

    await store.dispatch(saveChanges([change]));
    await Promise.allSettled([store.dispatch(syncRecords())]);

    expect(selectUnsentCount(store.getState())).toBe(1);
    expect(routes['POST /sync']).not.toHaveBeenCalled();
  });

  it('opens the stored data behind Sign-in at a launch without a network', async () => {
    const { adapters, factory } = await createExpiredStore();

    const { store } = await createTestStore({ adapters, isSignedIn: false });

    expect(store.getState()).toMatchObject({
      session: { isSignInOpen: true },
      sync: { connectionStatus: 'unauthorized' },
    });
    expect(selectProjects(store.getState())).toEqual([factory.project]);
  });

  it('does not interrupt offline work on a further 401', async () => {
    const { services, store } = await createExpiredStore();
    store.dispatch(closeSignIn());

    await Promise.allSettled([services.getWorkspace().api.getProfile()]);
    await services.runSessionTask(async () => undefined);

    expect(store.getState().session.isSignInOpen).toBe(false);
  });

  it('returns to Sign-in from offline work', async () => {
    const { store } = await createExpiredStore();
    store.dispatch(closeSignIn());

    store.dispatch(returnToSignIn());

    expect(store.getState().session.isSignInOpen).toBe(true);
  });
});
