import { createAsyncStorage } from '@react-native-async-storage/async-storage';

import { createMemoryStores } from '@/dev/testing/memoryStores';

import type { KeyValueStore } from '../stores';
import { openKeyValueStore } from './keyValueStore';

jest.mock('@react-native-async-storage/async-storage', () => ({ createAsyncStorage: jest.fn() }));

const SQLITE_VARIABLE_LIMIT = 999;
const CURSOR_WINDOW_BYTES = 2 * 1024 * 1024;

/** Mocks the library with the limits of Android 11. Writes fail after `remainingWriteCount`. */
function mockDatabase(remainingWriteCount = Infinity) {
  const store = createMemoryStores()('account');
  const database = { remainingWriteCount };

  function checkKeyCount(keys: string[]) {
    if (keys.length > SQLITE_VARIABLE_LIMIT) throw new Error('too many SQL variables');
  }
  function checkWrite(keys: string[]) {
    checkKeyCount(keys);
    if (database.remainingWriteCount === 0) throw new Error('database or disk is full');
    database.remainingWriteCount -= 1;
  }

  (createAsyncStorage as jest.Mock<KeyValueStore>).mockReturnValue({
    getAllKeys: store.getAllKeys,
    async getMany(keys) {
      checkKeyCount(keys);
      return store.getMany(keys);
    },
    async setMany(entries) {
      checkWrite(Object.keys(entries));
      if (Object.values(entries).some((value) => Buffer.byteLength(value) > CURSOR_WINDOW_BYTES)) {
        throw new Error('Row too big to fit into CursorWindow');
      }
      await store.setMany(entries);
    },
    async removeMany(keys) {
      checkWrite(keys);
      await store.removeMany(keys);
    },
  });
  return database;
}

function buildEntries(count: number, value = 'value') {
  return Object.fromEntries(Array.from({ length: count }, (_, index) => [`key:${index}`, value]));
}

async function readEntriesAfterRestart() {
  const store = openKeyValueStore('account');
  return store.getMany(await store.getAllKeys());
}

test('writes and reads more keys than SQLite has variables', async () => {
  mockDatabase();
  const entries = buildEntries(2000);

  await openKeyValueStore('account').setMany(entries);

  expect(await readEntriesAfterRestart()).toEqual(entries);
});

test('removes more keys than SQLite has variables', async () => {
  mockDatabase();
  const store = openKeyValueStore('account');
  await store.setMany(buildEntries(2000));

  await store.removeMany(await store.getAllKeys());

  expect(await readEntriesAfterRestart()).toEqual({});
});

test('writes entries whose total size exceeds the limit of a row', async () => {
  mockDatabase();
  const entries = buildEntries(1000, '€'.repeat(2000));

  await openKeyValueStore('account').setMany(entries);

  expect(await readEntriesAfterRestart()).toEqual(entries);
});

test('stores nothing of a large write that rejects', async () => {
  mockDatabase(0);

  await expect(openKeyValueStore('account').setMany(buildEntries(2000))).rejects.toThrow('full');

  expect(await readEntriesAfterRestart()).toEqual({});
});

test.each([1, 2, 3, 4])(
  'reads all of a large write that was interrupted after %i transactions',
  async (transactionCount) => {
    mockDatabase(transactionCount);
    const entries = buildEntries(2000);

    await openKeyValueStore('account').setMany(entries);

    expect(await readEntriesAfterRestart()).toEqual(entries);
  },
);

describe('after an interrupted large write', () => {
  beforeEach(async () => {
    const database = mockDatabase(1);
    await openKeyValueStore('account').setMany(buildEntries(2000));
    database.remainingWriteCount = Infinity;
  });

  test('a later write replaces its value', async () => {
    await openKeyValueStore('account').setMany({ 'key:0': 'later' });

    expect(await readEntriesAfterRestart()).toEqual({ ...buildEntries(2000), 'key:0': 'later' });
  });

  test('a later removal deletes its key', async () => {
    await openKeyValueStore('account').removeMany(['key:1999']);

    expect(await readEntriesAfterRestart()).toEqual(buildEntries(1999));
  });
});
