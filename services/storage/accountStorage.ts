import type { FormDrafts } from '@/domain/formDrafts';
import type { Adapters } from '@/services/adapters';
import type { EntityRecord } from '@/types/records';
import type {
  FileReference,
  NumberChange,
  PendingChange,
  PendingUpload,
  QueueEntries,
} from '@/types/sync';

import { JsonStore, type StoreEntry } from './jsonStore';
import { ACCOUNT_MIGRATIONS, migrateStore } from './migrations';

const RECORD_PREFIX = 'record:';
const CHANGE_PREFIX = 'change:';
const UPLOAD_PREFIX = 'upload:';

export interface AccountEntries extends QueueEntries {
  records: EntityRecord[];
}

/** Each value is stored under its name. */
export interface AccountValues extends FormDrafts {
  cursor: string | null;
  /** Whether the server had further pages after `cursor`. */
  hasMore: boolean;
  /** The device's time at the end of the last complete pull. */
  lastSyncedAt: string | null;
  /** The projects that the account can no longer access, kept for their unsent work. */
  readOnlyProjectIds: string[];
  /** The projects that have left the device, and whose files are not deleted yet. */
  removedProjectIds: string[];
  /** Kept until the inspector dismisses them. */
  numberChanges: NumberChange[];
  /** The plan files of an import that has not ended. */
  stagedFiles: FileReference[];
  /** The projects whose first pull has further pages. */
  initialPullProjectIds: string[];
  /** The pulled fixes and disputes that have not notified yet. */
  unpublishedEventIds: string[];
  /** The pending fixes and disputes that were read on this device. */
  readEventIds: string[];
  /** The reports whose Finalise was confirmed on this device and has not ended. */
  finalisingReportIds: string[];
  /** The reservations that are typed and not yet confirmed, by signatory id. */
  reservationDrafts: Record<string, string>;
}

export const INITIAL_ACCOUNT_VALUES: AccountValues = {
  cursor: null,
  hasMore: false,
  lastSyncedAt: null,
  readOnlyProjectIds: [],
  removedProjectIds: [],
  numberChanges: [],
  stagedFiles: [],
  formDrafts: {},
  initialPullProjectIds: [],
  unpublishedEventIds: [],
  readEventIds: [],
  finalisingReportIds: [],
  reservationDrafts: {},
};

/** Returns the values to store, given those that all earlier mutations have left. */
export type ValuesBuilder = (values: AccountValues) => Partial<AccountValues>;

export interface AccountMutation {
  /** Added, or replacing the entries that have the same ids. */
  saved?: Partial<AccountEntries>;
  removed?: Partial<AccountEntries>;
  values?: Partial<AccountValues>;
}

function listStoreEntries({
  records = [],
  changes = [],
  uploads = [],
}: Partial<AccountEntries> = {}): StoreEntry[] {
  return [
    ...records.map((entry): StoreEntry => [
      `${RECORD_PREFIX}${entry.record.projectId}:${entry.entity}:${entry.record.id}`,
      entry,
    ]),
    ...changes.map((change): StoreEntry => [CHANGE_PREFIX + change.id, change]),
    ...uploads.map((upload): StoreEntry => [UPLOAD_PREFIX + upload.id, upload]),
  ];
}

function buildRemoval(key: string): StoreEntry {
  return [key, null];
}

/** One account's confirmed records, queues and pull state, with one key for each entry. */
export class AccountStorage {
  private readonly store: JsonStore;

  constructor(adapters: Pick<Adapters, 'openKeyValueStore'>, userId: string) {
    this.store = new JsonStore(adapters.openKeyValueStore(`account-${userId}`));
  }

  migrate(): Promise<void> {
    return migrateStore(this.store, ACCOUNT_MIGRATIONS);
  }

  async readEntries(): Promise<AccountEntries> {
    const keys = await this.store.listKeys();
    const readByPrefix = <Value>(prefix: string): Promise<Value[]> =>
      this.store.readValues(keys.filter((key) => key.startsWith(prefix)));

    return {
      records: await readByPrefix<EntityRecord>(RECORD_PREFIX),
      changes: await readByPrefix<PendingChange>(CHANGE_PREFIX),
      uploads: await readByPrefix<PendingUpload>(UPLOAD_PREFIX),
    };
  }

  async readValues(): Promise<AccountValues> {
    const storedValues = await this.store.readValuesByKey(Object.keys(INITIAL_ACCOUNT_VALUES));
    return { ...INITIAL_ACCOUNT_VALUES, ...storedValues };
  }

  /** Applies all of the mutation or none of it. */
  writeMutation({ saved, removed, values = {} }: AccountMutation): Promise<void> {
    return this.store.writeEntries([
      ...listStoreEntries(saved),
      ...listStoreEntries(removed).map(([key]) => buildRemoval(key)),
      ...Object.entries(values),
    ]);
  }

  async removeAllEntries(): Promise<void> {
    const keys = await this.store.listKeys();
    await this.store.writeEntries(keys.map(buildRemoval));
  }
}
