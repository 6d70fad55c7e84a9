import type { KeyValueStore } from '@/services/adapters/stores';
import { splitIntoChunks } from '@/utils/collections';
import { createMutex } from '@/utils/concurrency';

// async-storage binds one SQLite variable per key, also in `setMany`, which reads its rows back.
// SQLite allows 999 variables up to Android 11, and 32,766 from its version 3.32.
const MAX_KEYS_PER_CALL = 800;
// Android cannot read a row above 2 MB.
const MAX_SEGMENT_LENGTH = 250_000;
/** Its value lists the keys of the journal's segments. */
const JOURNAL_KEY = 'journal';

type Entry = [key: string, value: string];

/** A committed write whose entries may not be under their own keys yet. */
interface Journal {
  segmentKeys: string[];
  valuesByKey: Map<string, string>;
}

function splitIntoSegments(entries: Entry[]): Entry[][] {
  const segments: Entry[][] = [];
  let segmentLength = Infinity;
  for (const [key, value] of entries) {
    if (segmentLength >= MAX_SEGMENT_LENGTH) {
      segments.push([]);
      segmentLength = 0;
    }
    segments.at(-1)?.push([key, value]);
    segmentLength += key.length + value.length;
  }
  return segments;
}

/**
 * Accepts any number of keys. A write above `MAX_KEYS_PER_CALL` stays atomic: one transaction
 * commits it to a write-ahead journal, which is then applied in chunks.
 */
export class JournaledStore implements KeyValueStore {
  private readonly runExclusively = createMutex();
  /** `undefined` until it is read, and `null` when the database has none. */
  private journal: Journal | null | undefined;

  constructor(private readonly database: KeyValueStore) {}

  getAllKeys(): Promise<string[]> {
    return this.runOperation(async () => {
      const storedKeys = await this.database.getAllKeys();
      if (!this.journal) return storedKeys;
      const keys = new Set([...storedKeys, ...this.journal.valuesByKey.keys()]);
      for (const key of [JOURNAL_KEY, ...this.journal.segmentKeys]) keys.delete(key);
      return [...keys];
    });
  }

  /** Does not apply the journal, so that it also works on a full disk. */
  getMany(keys: string[]): Promise<Record<string, string | null>> {
    return this.runOperation(async () => {
      if (!this.journal && keys.length <= MAX_KEYS_PER_CALL) return this.database.getMany(keys);
      const values: Record<string, string | null> = {};
      for (const chunk of splitIntoChunks(keys, MAX_KEYS_PER_CALL)) {
        const storedValues = await this.database.getMany(chunk);
        for (const key of chunk)
          values[key] = this.journal?.valuesByKey.get(key) ?? storedValues[key] ?? null;
      }
      return values;
    });
  }

  setMany(values: Record<string, string>): Promise<void> {
    return this.runOperation(async () => {
      await this.applyJournal();
      const entries = Object.entries(values);
      if (entries.length <= MAX_KEYS_PER_CALL) return this.database.setMany(values);

      await this.writeJournal(entries);
      // The write is committed. After a failure here, the next write applies the journal.
      await Promise.allSettled([this.applyJournal()]);
    });
  }

  removeMany(keys: string[]): Promise<void> {
    return this.runOperation(async () => {
      await this.applyJournal();
      for (const chunk of splitIntoChunks(keys, MAX_KEYS_PER_CALL))
        await this.database.removeMany(chunk);
    });
  }

  private runOperation<Result>(operation: () => Promise<Result>): Promise<Result> {
    return this.runExclusively(async () => {
      if (this.journal === undefined) this.journal = await this.readJournal();
      return operation();
    });
  }

  private async readJournal(): Promise<Journal | null> {
    const { [JOURNAL_KEY]: keysJson } = await this.database.getMany([JOURNAL_KEY]);
    if (!keysJson) return null;
    const segmentKeys: string[] = JSON.parse(keysJson);
    const segments = Object.values(await this.database.getMany(segmentKeys));
    const entries = segments.flatMap((json): Entry[] => JSON.parse(json ?? '[]'));
    return { segmentKeys, valuesByKey: new Map(entries) };
  }

  private async writeJournal(entries: Entry[]): Promise<void> {
    const segmentsByKey = Object.fromEntries(
      splitIntoSegments(entries).map((segment, index) => [
        `${JOURNAL_KEY}:${index}`,
        JSON.stringify(segment),
      ]),
    );
    const segmentKeys = Object.keys(segmentsByKey);
    await this.database.setMany({ ...segmentsByKey, [JOURNAL_KEY]: JSON.stringify(segmentKeys) });
    this.journal = { segmentKeys, valuesByKey: new Map(entries) };
  }

  private async applyJournal(): Promise<void> {
    if (!this.journal) return;
    for (const chunk of splitIntoChunks([...this.journal.valuesByKey], MAX_KEYS_PER_CALL))
      await this.database.setMany(Object.fromEntries(chunk));
    await this.database.removeMany([JOURNAL_KEY, ...this.journal.segmentKeys]);
    this.journal = null;
  }
}
