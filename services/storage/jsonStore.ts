import type { KeyValueStore } from '@/services/adapters/stores';
import { splitIntoChunks } from '@/utils/collections';

// Reads and removals bind one SQLite variable per key, and SQLite allows 999.
const MAX_KEYS_PER_CALL = 800;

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
        if (json !== null) values.push(JSON.parse(json));
      }
    }
    return values;
  }

  async readValue<Value>(key: string): Promise<Value | null> {
    const [value] = await this.readValues<Value>([key]);
    return value ?? null;
  }

  /** Writes all of `entries` in one transaction. */
  async writeAtomically(entries: [key: string, value: unknown][]): Promise<void> {
    await this.store.setMany(
      Object.fromEntries(entries.map(([key, value]) => [key, JSON.stringify(value)])),
    );
  }

  async writeValues(entries: [key: string, value: unknown][]): Promise<void> {
    for (const chunk of splitIntoChunks(entries, MAX_KEYS_PER_CALL))
      await this.writeAtomically(chunk);
  }

  async removeValues(keys: string[]): Promise<void> {
    for (const chunk of splitIntoChunks(keys, MAX_KEYS_PER_CALL))
      await this.store.removeMany(chunk);
  }
}
