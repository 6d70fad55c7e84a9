import type { PushNotifier } from '@/services/adapters/pushNotifier';
import { FileStore } from '@/services/files/fileStore';
import { selectProjectTables } from '@/services/redux/selectors';
import { Services } from '@/services/redux/services';
import { createStore } from '@/services/redux/store';
import { restoreSession } from '@/services/redux/thunks/session';
import { AccountStorage } from '@/services/storage/accountStorage';

import { createMemoryAdapters } from './memoryAdapters';
import { type MockRoutes, mockServer } from './mockServer';
import { type ProjectFactory, TEST_USER } from './projectFactory';

export const TEST_API_URL = 'https://api.aplomb.example';

export interface TestStoreOptions {
  /** Its records and files are on the device when the app starts. */
  factory?: ProjectFactory;
  adapters?: ReturnType<typeof createMemoryAdapters>;
  routes?: MockRoutes;
  isSignedIn?: boolean;
  /** Replaces the product's notifier, which follows the pulls. */
  pushNotifier?: PushNotifier;
}

const startedServices: Services[] = [];
afterEach(() => {
  for (const services of startedServices.splice(0)) {
    services.setWorkspace(null);
    // Clears the deletion timers, which would keep Jest running.
    void services.sharedFileCache.deleteAllFiles();
  }
});

/** Starts the app's real store and services on an in-memory device. */
export async function createTestStore({
  factory,
  adapters = createMemoryAdapters(),
  routes,
  isSignedIn = true,
  pushNotifier,
}: TestStoreOptions = {}) {
  mockServer(routes);
  const services = new Services(adapters, TEST_API_URL, pushNotifier && (() => pushNotifier));
  startedServices.push(services);

  if (isSignedIn) {
    await services.deviceStorage.writeValue('user', TEST_USER);
    await adapters.tokenStore.writeToken('session-token');
  }
  if (factory) {
    await new AccountStorage(adapters, TEST_USER.id).writeMutation({
      saved: { records: factory.records },
      values: { cursor: 'stored-cursor' },
    });
    const fileStore = new FileStore(adapters.fileSystem, TEST_USER.id);
    for (const file of factory.files) await fileStore.writeFile(file, file.bytes);
  }

  const store = createStore(services);
  await store.dispatch(restoreSession());
  if (store.getState().session.status === 'signedIn') {
    await Promise.allSettled([services.getWorkspace().syncEngine.syncRecords()]);
  }

  const getTables = () => selectProjectTables(store.getState(), factory?.projectId ?? '');
  return { adapters, services, store, getTables };
}
