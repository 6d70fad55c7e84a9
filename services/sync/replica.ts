import { isConfirmed } from '@/domain/changes';
import { getRecordAddress } from '@/domain/queue';
import type {
  AccountMutation,
  AccountStorage,
  AccountValues,
  ValuesBuilder,
} from '@/services/storage/accountStorage';
import type { AnyRecord, Defect, EntityRecord, ProjectTables } from '@/types/records';
import type {
  FileReference,
  NumberChange,
  PendingChange,
  PendingUpload,
  QueueEntries,
  RecordAddress,
  RecordChange,
  RecordUpdate,
} from '@/types/sync';
import { createMutex } from '@/utils/concurrency';

import { ConfirmedRecords } from './confirmedRecords';
import { ReadOnlyProjectError } from './errors';
import { expandCascade, overlayChanges } from './overlay';
import { Queues } from './queues';

export interface ReplicaUpdate extends QueueEntries {
  recordUpdates: RecordUpdate[];
  values: AccountValues;
}

function getProjectAddress(projectId: string): RecordAddress {
  return { projectId, entity: 'project', entityId: projectId };
}

/**
 * The device's copy of one account's data: confirmed records and, apart from them, the queues.
 * Each mutation reaches storage, in one transaction, before it reaches memory and `onUpdate`.
 */
export class Replica {
  /** The change ids and file keys that must not be sent yet. `PausedActions` maintains it. */
  readonly pausedIds = new Set<string>();
  private readonly runExclusively = createMutex();
  private readonly confirmedRecords = new ConfirmedRecords();
  private readonly queues = new Queues();
  private isClosed = false;

  /** `onUpdate` is called with all stored records first. */
  static async open(
    storage: AccountStorage,
    onUpdate: (update: ReplicaUpdate) => void,
  ): Promise<Replica> {
    await storage.migrate();
    const replica = new Replica(storage, onUpdate, await storage.readValues());
    replica.applyMutation({ saved: await storage.readEntries() });
    return replica;
  }

  private constructor(
    private readonly storage: AccountStorage,
    private readonly onUpdate: (update: ReplicaUpdate) => void,
    private values: AccountValues,
  ) {}

  getValues(): AccountValues {
    return this.values;
  }

  getQueues(): QueueEntries {
    return this.queues.getEntries();
  }

  listChanges(): PendingChange[] {
    return this.getQueues().changes;
  }

  listUploads(): PendingUpload[] {
    return this.getQueues().uploads;
  }

  getConfirmedRecord(address: RecordAddress): AnyRecord | undefined {
    return this.confirmedRecords.findRecord(address);
  }

  listConfirmedProjectIds(): string[] {
    return this.confirmedRecords.listProjectIds();
  }

  /** Without tombstones. Read them before the next `await`: a mutation changes them in place. */
  getConfirmedTables(projectId: string): ProjectTables {
    return this.confirmedRecords.getTables(projectId);
  }

  /** Tombstones included. */
  listConfirmedRecords(): EntityRecord[] {
    return this.confirmedRecords.listRecords();
  }

  /** Keeps the `records` whose `rowVersion` is higher than the stored one, lowest first. */
  filterNewerRecords(records: EntityRecord[]): EntityRecord[] {
    return records
      .filter((entry) => {
        const storedRecord = this.getConfirmedRecord(getRecordAddress(entry));
        return entry.record.rowVersion > (storedRecord?.rowVersion ?? 0);
      })
      .sort((left, right) => left.record.rowVersion - right.record.rowVersion);
  }

  /** Queues one user action, with the result of `buildValues`. `files` must already be on disk. */
  async enqueue(
    changes: RecordChange[],
    files: FileReference[],
    buildValues?: ValuesBuilder,
  ): Promise<void> {
    await this.commitMutation(() => {
      this.checkWriteAccess(changes);
      return {
        saved: {
          changes: changes.map((change) => ({
            ...change,
            id: this.queues.createEntryId(),
            attempts: 0,
          })),
          uploads: files.map((file) => ({ ...file, id: this.queues.createEntryId() })),
        },
        values: buildValues?.(this.values),
      };
    });
  }

  async saveConfirmedRecords(records: EntityRecord[]): Promise<void> {
    await this.commitMutation(() => ({ saved: { records: this.filterNewerRecords(records) } }));
  }

  /** `buildMutation` runs after all earlier mutations, so what it reads cannot be stale. */
  commitMutation(buildMutation: () => AccountMutation): Promise<AccountMutation> {
    if (this.isClosed) return Promise.reject(new Error('The replica is closed'));
    return this.runExclusively(async () => {
      const mutation = this.addNumberChanges(buildMutation());
      await this.storage.writeMutation(mutation);
      this.applyMutation(mutation);
      return mutation;
    });
  }

  /** Resolves when the mutations requested so far have ended. */
  waitForMutations(): Promise<void> {
    return this.runExclusively(() => Promise.resolve());
  }

  /** Refuses further mutations, and resolves when the requested ones have ended. */
  close(): Promise<void> {
    this.isClosed = true;
    return this.waitForMutations();
  }

  private checkWriteAccess([change]: RecordChange[]): void {
    if (!change || (change.entity === 'project' && change.optimisticRecord)) return;
    const { projectId } = change;
    const isOnDevice = this.getVisibleRecord(getProjectAddress(projectId)) !== null;
    if (!isOnDevice || this.values.readOnlyProjectIds.includes(projectId)) {
      throw new ReadOnlyProjectError(projectId);
    }
  }

  private getVisibleRecord(address: RecordAddress): AnyRecord | null {
    let record = this.getConfirmedRecord(address);
    // A deleted project stays listed for its unsent work.
    if (record && this.values.readOnlyProjectIds.includes(record.id)) {
      record = { ...record, deletedAt: null };
    }
    return overlayChanges(record, this.queues.listRecordChanges(address));
  }

  private addNumberChanges(mutation: AccountMutation): AccountMutation {
    // One reply holds a defect once for each of its changes.
    const changesByDefectId = new Map<string, NumberChange>();
    for (const entry of mutation.saved?.records ?? []) {
      if (entry.entity !== 'defect') continue;
      const { id: defectId, projectId, number } = entry.record;
      const address = getRecordAddress(entry);
      // A deleted defect counts too, since it can be restored.
      const shownDefect = (this.getConfirmedRecord(address) ??
        this.queues.listRecordChanges(address)[0]?.optimisticRecord) as Defect | undefined;
      if (!shownDefect || shownDefect.number === number) continue;
      changesByDefectId.set(defectId, {
        projectId,
        defectId,
        previousNumber: shownDefect.number,
        wasProvisional: !isConfirmed(shownDefect),
        number,
      });
    }
    if (changesByDefectId.size === 0) return mutation;

    const { numberChanges } = { ...this.values, ...mutation.values };
    const values = {
      ...mutation.values,
      numberChanges: [...numberChanges, ...changesByDefectId.values()],
    };
    return { ...mutation, values };
  }

  private applyMutation({ saved = {}, removed = {}, values }: AccountMutation): void {
    this.confirmedRecords.saveRecords(saved.records ?? []);
    this.confirmedRecords.removeRecords(removed.records ?? []);

    this.values = { ...this.values, ...values };
    this.queues.applyMutation(saved, removed);

    const addresses = [
      ...[saved, removed].flatMap(({ records = [] }) => records.map(getRecordAddress)),
      ...[saved, removed].flatMap(({ changes = [] }) => changes.flatMap(expandCascade)),
      ...this.values.readOnlyProjectIds.map(getProjectAddress),
    ];
    const recordUpdates = addresses.map((address) => ({
      projectId: address.projectId,
      entity: address.entity,
      entityId: address.entityId,
      record: this.getVisibleRecord(address),
    }));
    this.onUpdate({ recordUpdates, values: this.values, ...this.getQueues() });
  }
}
