import type { KeyValueStore } from '@/services/adapters/stores';
import { splitIntoChunks } from '@/utils/collections';

import { StorageError } from './errors';

// Reads and removals bind one SQLite variable per key, and SQLite allows 999.
const MAX_KEYS_PER_CALL = 800;

/** The value `null` removes the key. */
export type StoreEntry = [key: string, value: unknown];

/** JSON values over a key-value store. */
export class JsonStore {
  constructor(private readonly store: KeyValueStore) {}

  listKeys(): Promise<string[]> {
    return this.store.getAllKeys();
  }

  /** Omits the keys that have no value. */
  async readValues<Value>(keys: string[]): Promise<Value[]> {
    const values: Value[] = [];
    for (const chunk of splitIntoChunks(keys, MAX_KEYS_PER_CALL)) {
      for (const json of Object.values(await this.store.getMany(chunk))) {
        const value = JSON.parse(json ?? 'null');
        if (value !== null) values.push(value);
      }
    }
    return values;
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
    try {
      for (const chunk of splitIntoChunks(keys, MAX_KEYS_PER_CALL))
        await this.store.removeMany(chunk);
    } catch (error) {
      console.warn(`Cannot drop ${keys.length} keys whose value is null`, error);
    }
  }
}
