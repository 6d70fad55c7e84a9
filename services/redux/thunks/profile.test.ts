import { waitFor } from '@testing-library/react-native';

import { createTestStore } from '@/dev/testing/createTestStore';
import { TEST_USER } from '@/dev/testing/projectFactory';
import { i18n } from '@/locales';

import { changeLanguage, syncProfile, updateProfile } from './profile';

function createProfileServer(fields = {}) {
  const profile = { ...TEST_USER, ...fields };
  const routes = {
    'GET /me': () => [200, { ...profile }],
    'PATCH /me': jest.fn(({ body }) => [200, { ...Object.assign(profile, body) }]),
  };
  return { profile, routes };
}

it('prefers the chosen language after a restart', async () => {
  const { adapters, store } = await createTestStore();
  await store.dispatch(changeLanguage('de'));

  await createTestStore({ adapters });

  expect(i18n.language).toBe('de');
});

it('sends a language that was chosen offline before a restart', async () => {
  const { profile, routes } = createProfileServer();
  const { adapters, store: offlineStore } = await createTestStore();
  await offlineStore.dispatch(changeLanguage('de'));
  const { store } = await createTestStore({ adapters, routes });

  await store.dispatch(syncProfile());

  expect(profile.language).toBe('de');
});

it('does not overwrite a later edit from another device', async () => {
  const { profile, routes } = createProfileServer();
  const { store } = await createTestStore({ routes });
  await store.dispatch(updateProfile({ name: 'Direction' }));
  await waitFor(() => expect(profile.name).toBe('Direction'));
  profile.name = 'Architecte';

  await store.dispatch(syncProfile());

  expect(store.getState().session.user.name).toBe('Architecte');
});

it('sends an edit that is made during a request', async () => {
  const { profile, routes } = createProfileServer();
  const { store } = await createTestStore({ routes });
  routes['GET /me'] = async () => {
    await store.dispatch(updateProfile({ name: 'Direction' }));
    return [200, TEST_USER];
  };

  await store.dispatch(syncProfile());

  await waitFor(() => expect(profile.name).toBe('Direction'));
});

it('returns to the name of the server when it refuses an edit', async () => {
  const { routes } = createProfileServer({ name: 'Direction' });
  routes['PATCH /me'].mockReturnValue([422]);
  const { store } = await createTestStore({ routes });
  await store.dispatch(updateProfile({ name: 'Architecte' }));

  await store.dispatch(syncProfile());

  expect(store.getState().session.user.name).toBe('Direction');
});

it('keeps the stored user when a captive portal answers', async () => {
  const { services, store } = await createTestStore({
    routes: { 'GET /me': () => [200, '<html></html>'] },
  });

  await store.dispatch(syncProfile());

  expect(await services.deviceStorage.readValue('user')).toEqual(TEST_USER);
});
