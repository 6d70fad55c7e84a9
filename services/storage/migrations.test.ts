import { createMemoryStores } from '@/dev/testing/memoryStores';
import { openTestReplica } from '@/dev/testing/openTestReplica';

import { UnsupportedFormatError } from './errors';
import { JsonStore } from './jsonStore';
import { migrateStore } from './migrations';

async function createStore(values = {}) {
  const keyValueStore = createMemoryStores()('account');
  const store = new JsonStore(keyValueStore);
  await store.writeEntries(Object.entries(values));
  return { keyValueStore, store };
}

function createMigration(suffix: string) {
  return async (store: JsonStore) => [['text', `${await store.readValue('text')}${suffix}`]];
}

it('gives a new store its format version', async () => {
  const { store } = await createStore();

  await migrateStore(store, []);

  expect(await store.readValue('formatVersion')).toBe(1);
});

it('runs the migrations after the stored version, in order', async () => {
  const { store } = await createStore({ formatVersion: 2, text: 'v2' });

  await migrateStore(store, ['-2', '-3', '-4'].map(createMigration));

  expect(await store.readValues(['formatVersion', 'text'])).toEqual([4, 'v2-3-4']);
});

it('applies a migration once although its first write failed', async () => {
  const { keyValueStore, store } = await createStore({ formatVersion: 1, text: 'v1' });
  jest.spyOn(keyValueStore, 'setMany').mockRejectedValueOnce(new Error('Disk full'));
  await expect(migrateStore(store, [createMigration('-2')])).rejects.toThrow();

  await migrateStore(store, [createMigration('-2')]);

  expect(await store.readValue('text')).toBe('v1-2');
});

it('refuses a store of a newer app', async () => {
  const { store } = await createStore({ formatVersion: 2 });

  await expect(migrateStore(store, [])).rejects.toThrow(UnsupportedFormatError);
});

it('moves the formDraft of format version 1 to its route key', async () => {
  const routes = [
    { key: 'Projects-1', name: 'Projects' },
    { key: 'ProjectForm-2', name: 'ProjectForm', params: {} },
  ];
  const formDraft = { routes, initialValues: {}, values: { name: 'Villa' }, wasBusy: false };
  const { keyValueStore } = await createStore({ formatVersion: 1, formDraft });

  const { replica } = await openTestReplica(keyValueStore);

  expect(replica.getValues().formDrafts).toEqual({ 'ProjectForm-2': formDraft });
});

it('opens an account of format version 1 whole', async () => {
  const floor = { id: 'f', projectId: 'p', rowVersion: 2, deletedAt: null, label: 'Rez', order: 0 };
  const upload = { id: 2, projectId: 'p', key: 'k', format: 'jpg' };
  const { keyValueStore } = await createStore({
    'record:p:floor:f': { entity: 'floor', record: floor },
    'change:1': {
      id: 1,
      attempts: 0,
      changeId: 'c',
      projectId: 'p',
      entity: 'floor',
      entityId: 'f',
      op: 'upsert',
      payload: { label: 'Attique' },
    },
    'upload:2': upload,
    cursor: 'stored-cursor',
  });

  const { replica, visibleRecords } = await openTestReplica(keyValueStore);

  expect(visibleRecords.get('f')).toEqual({ ...floor, label: 'Attique' });
  expect(replica.listUploads()).toEqual([upload]);
  expect(replica.getValues().cursor).toBe('stored-cursor');
});
