import type { KeyValueStore } from '@/services/adapters/stores';
import { splitIntoChunks } from '@/utils/collections';

import { StorageError } from './errors';
import { JournaledStore } from './journaledStore';

// Bounds the unparsed JSON that a launch holds in memory.
const READ_CHUNK_SIZE = 800;

/** The value `null` removes the key. */
export type StoreEntry = [key: string, value: unknown];

/** JSON values over a key-value store. */
export class JsonStore {
  private readonly store: KeyValueStore;

  constructor(database: KeyValueStore) {
    this.store = new JournaledStore(database);
  }

  listKeys(): Promise<string[]> {
    return this.store.getAllKeys();
  }

  /** Omits the keys that have no value. */
  async readValues<Value>(keys: string[]): Promise<Value[]> {
    const values: Value[] = [];
    for (const chunk of splitIntoChunks(keys, READ_CHUNK_SIZE)) {
      const jsonByKey = await this.store.getMany(chunk);
      for (const key of chunk) {
        const value = JSON.parse(jsonByKey[key] ?? 'null');
        if (value !== null) values.push(value);
      }
    }
    return values;
  }

  /** Omits the keys that have no value. */
  async readValuesByKey(keys: string[]): Promise<Record<string, unknown>> {
    const entries = Object.entries(await this.store.getMany(keys)).map(
      ([key, json]): StoreEntry => [key, JSON.parse(json ?? 'null')],
    );
    return Object.fromEntries(entries.filter(([, value]) => value !== null));
  }

  async readValue<Value>(key: string): Promise<Value | null> {
    const [value] = await this.readValues<Value>([key]);
    return value ?? null;
  }

  /**
   * Applies all of `entries` or none. The store cannot write and remove in one transaction, so a
   * removal is written as a JSON `null`, and its key is dropped afterwards.
   */
  async writeEntries(entries: StoreEntry[]): Promise<void> {
    if (entries.length === 0) return;
    try {
      await this.store.setMany(
        Object.fromEntries(entries.map(([key, value]) => [key, JSON.stringify(value)])),
      );
    } catch (cause) {
      throw new StorageError(`Cannot write ${entries.length} entries`, { cause });
    }
    await this.dropKeys(entries.filter(([, value]) => value === null).map(([key]) => key));
  }

  private async dropKeys(keys: string[]): Promise<void> {
    if (keys.length === 0) return;
    try {
      await this.store.removeMany(keys);
    } catch (error) {
      console.warn(`Cannot drop ${keys.length} keys whose value is null`, error);
    }
  }
}
