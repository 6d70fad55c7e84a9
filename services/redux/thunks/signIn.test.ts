import { waitFor } from '@testing-library/react-native';

import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { buildUpdate } from '@/domain/changes';

import { selectUnsentCount } from '../accountSelectors';
import { selectProjects } from '../selectors';
import { updateProfile } from './profile';
import { saveChanges, syncRecords } from './records';
import { signIn } from './signIn';

const CODE = '123456';
const FIRST_USER = { ...TEST_USER, name: 'Direction' };
const SECOND_USER = { ...FIRST_USER, id: 'second-id', email: 'second@firm.example' };
const NEW_USER = { ...TEST_USER, id: 'new-id', email: 'new@firm.example', name: '' };

function createRoutes() {
  return {
    'POST /sync': jest.fn(() => [503]),
    'POST /auth/sign-in'({ body }) {
      const user = [FIRST_USER, SECOND_USER, NEW_USER].find(({ email }) => email === body.email);
      return [200, { token: 'new-token', user }];
    },
  };
}

describe('on a device without a session', () => {
  async function signInAs({ email }) {
    const context = await createTestStore({ routes: createRoutes(), isSignedIn: false });
    await context.store.dispatch(signIn(email, CODE));
    return context;
  }

  it('opens the app for an account that has a name', async () => {
    const { store } = await signInAs(FIRST_USER);

    expect(store.getState().session.status).toBe('signedIn');
  });

  it('requires the name of a new account again after a restart', async () => {
    const { adapters } = await signInAs(NEW_USER);

    const { store } = await createTestStore({ adapters, isSignedIn: false });

    expect(store.getState().session.status).toBe('nameRequired');
  });

  it('accepts the name of a new account without a network', async () => {
    const { store } = await signInAs(NEW_USER);

    await store.dispatch(updateProfile({ name: 'Direction' }));

    expect(store.getState().session.status).toBe('signedIn');
  });
});

describe('over an expired session', () => {
  async function createExpiredStore({ hasUnsentWork }) {
    const factory = new ProjectFactory();
    const routes = { ...createRoutes(), 'GET /changes': () => [401] };
    const context = await createTestStore({ factory, routes });
    await waitFor(() => expect(context.store.getState().session.isExpired).toBe(true));
    routes['GET /changes'] = () => [503];
    const change = buildUpdate('project', factory.project, { name: 'Chalet' });
    if (hasUnsentWork) await context.store.dispatch(saveChanges([change]));
    return { ...context, routes };
  }

  it('sends the queue of the same account with the new token', async () => {
    const { routes, store } = await createExpiredStore({ hasUnsentWork: true });

    await store.dispatch(signIn(FIRST_USER.email, CODE));

    await waitFor(() => expect(routes['POST /sync']).toHaveBeenCalled());
    expect(routes['POST /sync'].mock.calls[0][0]).toMatchObject({
      body: { changes: [{ payload: { name: 'Chalet' } }] },
      config: { headers: { Authorization: 'Bearer new-token' } },
    });
  });

  it('shows no project of the first account to another', async () => {
    const { store } = await createExpiredStore({ hasUnsentWork: true });

    await store.dispatch(signIn(SECOND_USER.email, CODE));

    expect(selectProjects(store.getState())).toEqual([]);
  });

  it('sends no change of the first account as another', async () => {
    const { routes, store } = await createExpiredStore({ hasUnsentWork: true });

    await store.dispatch(signIn(SECOND_USER.email, CODE));
    await Promise.allSettled([store.dispatch(syncRecords())]);

    expect(routes['POST /sync']).not.toHaveBeenCalled();
  });

  it('applies no unsent profile edit of the first account to another', async () => {
    const { store } = await createExpiredStore({ hasUnsentWork: true });
    await store.dispatch(updateProfile({ name: 'Architecte' }));

    await store.dispatch(signIn(SECOND_USER.email, CODE));

    expect(store.getState().session.user).toEqual(SECOND_USER);
  });

  it('keeps the unsent work of the first account while another uses the device', async () => {
    const { store } = await createExpiredStore({ hasUnsentWork: true });
    await store.dispatch(signIn(SECOND_USER.email, CODE));

    await store.dispatch(signIn(FIRST_USER.email, CODE));

    expect(selectUnsentCount(store.getState())).toBe(1);
  });

  it('erases a fully synced account when another signs in', async () => {
    const { adapters, store } = await createExpiredStore({ hasUnsentWork: false });

    await store.dispatch(signIn(SECOND_USER.email, CODE));

    expect(await adapters.openKeyValueStore(`account-${FIRST_USER.id}`).getAllKeys()).toEqual([]);
  });

  it('ignores a 401 of the earlier session that arrives while the new token is stored', async () => {
    const { adapters, routes, services, store } = await createExpiredStore({
      hasUnsentWork: false,
    });
    routes['GET /me'] = () => [401];
    const { writeToken } = adapters.tokenStore;
    jest.spyOn(adapters.tokenStore, 'writeToken').mockImplementation(async (token) => {
      await writeToken(token);
      await Promise.allSettled([services.getWorkspace().api.getProfile()]);
    });

    await store.dispatch(signIn(FIRST_USER.email, CODE));
    await services.runSessionTask(async () => undefined);

    expect(store.getState().session.isExpired).toBe(false);
    expect(await adapters.tokenStore.readToken()).toBe('new-token');
  });
});
