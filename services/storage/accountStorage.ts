import type { Adapters } from '@/services/adapters';
import type { EntityRecord } from '@/types/records';
import type { PendingChange, PendingUpload } from '@/types/sync';

import { JsonStore } from './jsonStore';

const RECORD_PREFIX = 'record:';
const CHANGE_PREFIX = 'change:';
const UPLOAD_PREFIX = 'upload:';
const CURSOR_KEY = 'cursor';

export interface QueueEntries {
  changes: PendingChange[];
  uploads: PendingUpload[];
}

export interface AccountData extends QueueEntries {
  records: EntityRecord[];
  cursor: string | null;
}

function listKeyedEntries({
  changes = [],
  uploads = [],
}: Partial<QueueEntries>): [string, unknown][] {
  return [
    ...changes.map((change): [string, unknown] => [CHANGE_PREFIX + change.id, change]),
    ...uploads.map((upload): [string, unknown] => [UPLOAD_PREFIX + upload.id, upload]),
  ];
}

function compareIds(left: { id: number }, right: { id: number }): number {
  return left.id - right.id;
}

/** One account's confirmed records, queues and pull cursor, with one key for each entry. */
export class AccountStorage {
  private readonly store: JsonStore;

  constructor(adapters: Pick<Adapters, 'openKeyValueStore'>, userId: string) {
    this.store = new JsonStore(adapters.openKeyValueStore(`account-${userId}`));
  }

  async readData(): Promise<AccountData> {
    const keys = await this.store.listKeys();
    const readByPrefix = <Value>(prefix: string): Promise<Value[]> =>
      this.store.readValues(keys.filter((key) => key.startsWith(prefix)));

    return {
      records: await readByPrefix<EntityRecord>(RECORD_PREFIX),
      changes: (await readByPrefix<PendingChange>(CHANGE_PREFIX)).sort(compareIds),
      uploads: (await readByPrefix<PendingUpload>(UPLOAD_PREFIX)).sort(compareIds),
      cursor: await this.store.readValue(CURSOR_KEY),
    };
  }

  writeRecords(records: EntityRecord[]): Promise<void> {
    return this.store.writeValues(
      records.map((entry) => [
        `${RECORD_PREFIX}${entry.record.projectId}:${entry.entity}:${entry.record.id}`,
        entry,
      ]),
    );
  }

  writeCursor(cursor: string): Promise<void> {
    return this.store.writeValues([[CURSOR_KEY, cursor]]);
  }

  writeQueueEntries(entries: Partial<QueueEntries>): Promise<void> {
    return this.store.writeAtomically(listKeyedEntries(entries));
  }

  removeQueueEntries(entries: Partial<QueueEntries>): Promise<void> {
    return this.store.removeValues(listKeyedEntries(entries).map(([key]) => key));
  }
}
