import { waitFor } from '@testing-library/react-native';

import { createTestStore } from '@/dev/testing/createTestStore';
import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import type { MockRoutes } from '@/dev/testing/mockServer';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { buildDeletion, buildUpdate } from '@/domain/changes';

import { selectProjects } from '../selectors';
import { deleteAccount, signOut } from './account';
import { syncProfile, updateProfile } from './profile';
import { saveChanges } from './records';
import { signIn } from './signIn';

const EMPTY_DEVICE = { token: null, deviceKeys: ['formatVersion'], accountKeys: [], filePaths: [] };

async function readDeviceContent(adapters) {
  return {
    token: await adapters.tokenStore.readToken(),
    deviceKeys: await adapters.openKeyValueStore('device').getAllKeys(),
    accountKeys: await adapters.openKeyValueStore(`account-${TEST_USER.id}`).getAllKeys(),
    filePaths: [...adapters.fileSystem.files.keys()],
  };
}

/** The device holds one project with a photo. */
async function createAccountStore(routes = {}) {
  const factory = new ProjectFactory();
  factory.createFile('jpg', new Uint8Array(10));
  const page = { changes: [], projectIds: [factory.projectId], cursor: 'next', hasMore: false };
  routes['GET /changes'] ??= () => [200, page];
  return { ...(await createTestStore({ factory, routes })), project: factory.project };
}

describe('signOut', () => {
  async function interruptSignOut(adapterName, methodName, routes = {}) {
    jest.spyOn(console, 'warn').mockImplementationOnce(() => undefined);
    const context = await createAccountStore(routes);
    jest.spyOn(context.adapters[adapterName], methodName).mockRejectedValueOnce(new Error('EIO'));
    await context.store.dispatch(signOut());
    return context;
  }

  it('clears the device without a network', async () => {
    const { adapters, project, store } = await createAccountStore();
    await store.dispatch(saveChanges([buildUpdate('project', project, { name: 'Chalet' })]));
    await store.dispatch(updateProfile({ name: 'Direction' }));

    await store.dispatch(signOut());

    expect(await readDeviceContent(adapters)).toEqual(EMPTY_DEVICE);
  });

  it('removes the shown notifications', async () => {
    const { adapters, store } = await createAccountStore();

    await store.dispatch(signOut());

    expect(adapters.notificationPresenter.dismissNotifications).toHaveBeenCalled();
  });

  it('revokes the token', async () => {
    const revokeToken = jest.fn(() => [204]);
    const { store } = await createAccountStore({ 'POST /auth/sign-out': revokeToken });

    await store.dispatch(signOut());

    expect(revokeToken.mock.calls[0][0].config.headers.Authorization).toBe('Bearer session-token');
  });

  it.each([
    ['tokenStore', 'deleteToken'],
    ['fileSystem', 'deleteDirectory'],
  ])('is completed at the next launch when %s.%s fails', async (adapterName, methodName) => {
    const { adapters } = await interruptSignOut(adapterName, methodName);

    await createTestStore({ adapters, isSignedIn: false });

    expect(await readDeviceContent(adapters)).toEqual(EMPTY_DEVICE);
  });

  it('is completed before the same account signs in again', async () => {
    const { store } = await interruptSignOut('fileSystem', 'deleteDirectory', {
      'POST /auth/sign-in': () => [200, { token: 'new-token', user: TEST_USER }],
    });

    await store.dispatch(signIn(TEST_USER.email, '123456'));

    expect(store.getState().session.user).toEqual(TEST_USER);
    expect(selectProjects(store.getState())).toEqual([]);
  });

  it('leaves the account open when its first write fails', async () => {
    const { adapters, project, store } = await createAccountStore();
    jest.spyOn(adapters.openKeyValueStore('device'), 'setMany').mockRejectedValue(new Error('EIO'));

    await expect(store.dispatch(signOut())).rejects.toThrow();

    expect(selectProjects(store.getState())).toEqual([project]);
  });
});

describe('deleteAccount', () => {
  it('clears the device', async () => {
    const { adapters, store } = await createAccountStore({ 'DELETE /me': () => [204] });

    await store.dispatch(deleteAccount());

    expect(await readDeviceContent(adapters)).toEqual(EMPTY_DEVICE);
  });

  it('does not depend on the download of files for offline use', async () => {
    const factory = new ProjectFactory({ photoKey: 'building' });
    const page = { changes: [], projectIds: [factory.projectId], cursor: 'next', hasMore: false };
    const routes: MockRoutes = {
      'GET /changes': () => [200, page],
      'DELETE /me': jest.fn(() => [204]),
    };
    const adapters = createMemoryAdapters();
    jest.spyOn(adapters.fileSystem, 'downloadFile').mockRejectedValue(new Error('Disk full'));
    const { store } = await createTestStore({ factory, adapters, routes });

    await store.dispatch(deleteAccount());

    expect(routes['DELETE /me']).toHaveBeenCalled();
  });

  it('is not requested while the deletion of a project is still queued', async () => {
    const routes = { 'POST /sync': () => [503], 'DELETE /me': jest.fn(() => [204]) };
    const { project, store } = await createAccountStore(routes);
    await store.dispatch(saveChanges([buildDeletion('project', project)]));

    await expect(store.dispatch(deleteAccount())).rejects.toMatchObject({ statusCode: 503 });

    expect(routes['DELETE /me']).not.toHaveBeenCalled();
  });

  it('changes nothing on the device when the server refuses', async () => {
    const { adapters, store } = await createAccountStore({
      'DELETE /me': () => [409, { errorCode: 'owns_projects' }],
    });
    const expectedContent = await readDeviceContent(adapters);

    await expect(store.dispatch(deleteAccount())).rejects.toMatchObject({ statusCode: 409 });

    expect(await readDeviceContent(adapters)).toEqual(expectedContent);
  });

  it('clears the device on the 401 that follows a lost response', async () => {
    const { adapters, store } = await createAccountStore({ 'GET /me': () => [401] });
    await Promise.allSettled([store.dispatch(deleteAccount())]);

    await store.dispatch(syncProfile());

    await waitFor(async () => expect(await readDeviceContent(adapters)).toEqual(EMPTY_DEVICE));
  });

  it('keeps the data on a later 401 when the account outlived a lost request', async () => {
    const getProfile = jest.fn(() => [401]).mockReturnValueOnce([200, TEST_USER]);
    const { project, store } = await createAccountStore({ 'GET /me': getProfile });
    await Promise.allSettled([store.dispatch(deleteAccount())]);
    await store.dispatch(syncProfile());

    await store.dispatch(syncProfile());

    await waitFor(() => expect(store.getState().session.isExpired).toBe(true));
    expect(selectProjects(store.getState())).toEqual([project]);
  });
});
