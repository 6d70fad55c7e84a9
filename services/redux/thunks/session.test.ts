import { createTestStore } from '@/dev/testing/createTestStore';
import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { buildUpdate } from '@/domain/changes';
import { i18n } from '@/locales';

import { selectProjects, selectUnsentCount } from '../selectors';
import { saveChanges, syncRecords } from './records';
import { changeLanguage, signIn, signOut } from './session';

it('shows the stored projects without a network', async () => {
  const factory = new ProjectFactory();

  const { store } = await createTestStore({ factory });

  expect(selectProjects(store.getState())).toEqual([factory.project]);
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

it('ends the session on a 401', async () => {
  const { store } = await createTestStore({ routes: { 'GET /changes': () => [401] } });

  expect(store.getState().session.status).toBe('expired');
});

it('keeps unsent changes for the next sign-in after a 401', async () => {
  const factory = new ProjectFactory();
  const routes = {
    'POST /sync': () => [401],
    'POST /auth/sign-in': () => [200, { token: 'new-token', user: TEST_USER }],
  };
  const { store } = await createTestStore({ factory, routes });
  await store.dispatch(saveChanges([buildUpdate('project', factory.project, { name: 'Chalet' })]));
  await Promise.allSettled([store.dispatch(syncRecords())]);
  routes['POST /sync'] = () => [503];

  await store.dispatch(signIn(TEST_USER.email, '123456'));

  expect(selectUnsentCount(store.getState())).toBe(1);
});

it('shows nothing of the previous account to the next one', async () => {
  const routes = {
    'POST /auth/sign-in': () => [
      200,
      { token: 'new-token', user: { ...TEST_USER, id: 'other-id' } },
    ],
  };
  const { store } = await createTestStore({ factory: new ProjectFactory(), routes });
  await store.dispatch(signOut());

  await store.dispatch(signIn('other@firm.example', '123456'));

  expect(selectProjects(store.getState())).toEqual([]);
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

it('prefers the chosen language after a restart', async () => {
  const { adapters, store } = await createTestStore();
  await store.dispatch(changeLanguage('de'));

  await createTestStore({ adapters });

  expect(i18n.language).toBe('de');
});
