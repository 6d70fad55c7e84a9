import type { AccountData, AccountStorage, QueueEntries } from '@/services/storage/accountStorage';
import type { EntityRecord } from '@/types/records';
import type {
  FileReference,
  PendingChange,
  PendingUpload,
  RecordAddress,
  RecordChange,
  RecordUpdate,
} from '@/types/sync';
import { groupBy } from '@/utils/collections';
import { createMutex } from '@/utils/concurrency';

import { overlayChanges } from './overlay';

export interface ReplicaUpdate extends QueueEntries {
  recordUpdates: RecordUpdate[];
}

function getAddress({ entity, record }: EntityRecord): RecordAddress {
  return { projectId: record.projectId, entity, entityId: record.id };
}

function getRecordKey({ entity, entityId }: RecordAddress): string {
  return `${entity}:${entityId}`;
}

/**
 * The device's copy of one account's data: confirmed records and, apart from them, the queues.
 * Each mutation reaches storage before it reaches memory and `onUpdate`.
 */
export class Replica {
  private readonly runExclusively = createMutex();
  private readonly confirmedRecords = new Map<string, EntityRecord['record']>();
  private readonly changesById = new Map<number, PendingChange>();
  private readonly uploadsById = new Map<number, PendingUpload>();
  private lastEntryId = 0;
  private cursor: string | null;

  /** `onUpdate` is called with all stored records first. */
  static async open(
    storage: AccountStorage,
    onUpdate: (update: ReplicaUpdate) => void,
  ): Promise<Replica> {
    return new Replica(storage, onUpdate, await storage.readData());
  }

  private constructor(
    private readonly storage: AccountStorage,
    private readonly onUpdate: (update: ReplicaUpdate) => void,
    data: AccountData,
  ) {
    this.cursor = data.cursor;
    this.cacheRecords(data.records);
    this.cacheQueueEntries(data);
    this.publishUpdate([...data.records.map(getAddress), ...data.changes]);
  }

  getCursor(): string | null {
    return this.cursor;
  }

  listChanges(): PendingChange[] {
    return [...this.changesById.values()];
  }

  listUploads(): PendingUpload[] {
    return [...this.uploadsById.values()];
  }

  /** Queues one user action in one atomic write. `files` must already be on disk. */
  enqueue(changes: RecordChange[], files: FileReference[]): Promise<void> {
    return this.saveQueueEntries({
      changes: changes.map((change) => ({ ...change, id: ++this.lastEntryId, attempts: 0 })),
      uploads: files.map((file) => ({ ...file, id: ++this.lastEntryId })),
    });
  }

  /** Adds `entries`, or replaces those that have the same ids. */
  saveQueueEntries(entries: Partial<QueueEntries>): Promise<void> {
    return this.runExclusively(async () => {
      await this.storage.writeQueueEntries(entries);
      this.cacheQueueEntries(entries);
      this.publishUpdate(entries.changes ?? []);
    });
  }

  /** Removes accepted `entries`. `records` are stored first, so an interruption causes a replay. */
  completeQueueEntries(
    entries: Partial<QueueEntries>,
    records: EntityRecord[] = [],
  ): Promise<void> {
    return this.runExclusively(async () => {
      await this.storeNewerRecords(records);
      await this.storage.removeQueueEntries(entries);
      entries.changes?.forEach(({ id }) => this.changesById.delete(id));
      entries.uploads?.forEach(({ id }) => this.uploadsById.delete(id));
      this.publishUpdate(entries.changes ?? []);
    });
  }

  /** `cursor` is stored after `records`, so an interruption causes the page to be pulled again. */
  saveConfirmedRecords(records: EntityRecord[], cursor?: string): Promise<void> {
    return this.runExclusively(async () => {
      const storedRecords = await this.storeNewerRecords(records);
      if (storedRecords.length > 0) this.publishUpdate(storedRecords.map(getAddress));
      if (cursor === undefined || cursor === this.cursor) return;
      await this.storage.writeCursor(cursor);
      this.cursor = cursor;
    });
  }

  private async storeNewerRecords(records: EntityRecord[]): Promise<EntityRecord[]> {
    const newerRecords = records.filter((entry) => {
      const storedRecord = this.confirmedRecords.get(getRecordKey(getAddress(entry)));
      return entry.record.rowVersion > (storedRecord?.rowVersion ?? 0);
    });
    // One reply can hold several versions of a record; the highest must be written last.
    newerRecords.sort((left, right) => left.record.rowVersion - right.record.rowVersion);
    await this.storage.writeRecords(newerRecords);
    this.cacheRecords(newerRecords);
    return newerRecords;
  }

  private cacheRecords(records: EntityRecord[]): void {
    for (const entry of records)
      this.confirmedRecords.set(getRecordKey(getAddress(entry)), entry.record);
  }

  private cacheQueueEntries({ changes = [], uploads = [] }: Partial<QueueEntries>): void {
    for (const change of changes) this.changesById.set(change.id, change);
    for (const upload of uploads) this.uploadsById.set(upload.id, upload);
    for (const { id } of [...changes, ...uploads])
      this.lastEntryId = Math.max(this.lastEntryId, id);
  }

  private publishUpdate(addresses: RecordAddress[]): void {
    const changes = this.listChanges();
    const changesByRecordKey = groupBy(changes, getRecordKey);
    const recordUpdates = addresses.map(({ projectId, entity, entityId }) => {
      const key = getRecordKey({ projectId, entity, entityId });
      const record = overlayChanges(
        this.confirmedRecords.get(key),
        changesByRecordKey.get(key) ?? [],
      );
      return { projectId, entity, entityId, record };
    });
    this.onUpdate({ recordUpdates, changes, uploads: this.listUploads() });
  }
}
