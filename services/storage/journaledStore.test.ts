import { createMemoryStores } from '@/dev/testing/memoryStores';

import { JournaledStore } from './journaledStore';

const SQLITE_VARIABLE_LIMIT = 999;
const CURSOR_WINDOW_BYTES = 2 * 1024 * 1024;

/** Creates a database with the limits of Android 11. Writes fail after `remainingWriteCount`. */
function createDatabase(remainingWriteCount = Infinity) {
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

  return Object.assign(database, {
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
}

function buildEntries(count: number, value = 'value') {
  return Object.fromEntries(Array.from({ length: count }, (_, index) => [`key:${index}`, value]));
}

async function readEntriesAfterRestart(database) {
  const store = new JournaledStore(database);
  return store.getMany(await store.getAllKeys());
}

it('writes and reads more keys than SQLite has variables', async () => {
  const database = createDatabase();
  const entries = buildEntries(2000);

  await new JournaledStore(database).setMany(entries);

  expect(await readEntriesAfterRestart(database)).toEqual(entries);
});

it('removes more keys than SQLite has variables', async () => {
  const database = createDatabase();
  const store = new JournaledStore(database);
  await store.setMany(buildEntries(2000));

  await store.removeMany(await store.getAllKeys());

  expect(await readEntriesAfterRestart(database)).toEqual({});
});

it('writes entries whose total size exceeds the limit of a row', async () => {
  const database = createDatabase();
  const entries = buildEntries(1000, '€'.repeat(2000));

  await new JournaledStore(database).setMany(entries);

  expect(await readEntriesAfterRestart(database)).toEqual(entries);
});

it('stores nothing of a large write that rejects', async () => {
  const database = createDatabase(0);

  await expect(new JournaledStore(database).setMany(buildEntries(2000))).rejects.toThrow('full');

  expect(await readEntriesAfterRestart(database)).toEqual({});
});

it.each([1, 2, 3, 4])(
  'reads all of a large write that was interrupted after %i transactions',
  async (transactionCount) => {
    const database = createDatabase(transactionCount);
    const entries = buildEntries(2000);

    await new JournaledStore(database).setMany(entries);

    expect(await readEntriesAfterRestart(database)).toEqual(entries);
  },
);

describe('after an interrupted large write', () => {
  let database: ReturnType<typeof createDatabase>;

  beforeEach(async () => {
    database = createDatabase(1);
    await new JournaledStore(database).setMany(buildEntries(2000));
    database.remainingWriteCount = Infinity;
  });

  it('lets a later write replace its value', async () => {
    await new JournaledStore(database).setMany({ 'key:0': 'later' });

    expect(await readEntriesAfterRestart(database)).toEqual({
      ...buildEntries(2000),
      'key:0': 'later',
    });
  });

  it('lets a later removal delete its key', async () => {
    await new JournaledStore(database).removeMany(['key:1999']);

    expect(await readEntriesAfterRestart(database)).toEqual(buildEntries(1999));
  });
});
