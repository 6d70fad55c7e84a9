import type { FileReference, PendingChange, PendingUpload, RecordChange } from '@/types/sync';

/** `interrupted`: the app was killed before it reported the end of a save or an undo. */
export type SaveOutcome = 'saved' | 'failed' | 'undone' | 'interrupted';

export interface HashedFile extends FileReference {
  sha256: string;
}

export interface Actor {
  deviceName: string;
  isOwner: boolean;
}

/** A failed entry as the user saw it when they chose Discard. */
type Discard<Entry> = Entry & Actor;

export interface Action extends Actor {
  operationIndex: number;
  changes: RecordChange[];
  files: HashedFile[];
  outcome: SaveOutcome;
  isUndoRequested?: boolean;
}

/** A re-inspection result. Its note and its due date are unique. */
interface RecordedResult {
  defectId: string;
  /** The contractor that the inspector's screen showed. */
  contractorId: string | null;
  note: string;
  newDueDate: string | null;
  photoIds: string[];
}

/** Returns the ids and file keys that `change` names, among other values. */
export function listReferences({ projectId, entityId, payload }: RecordChange): unknown[] {
  return [projectId, entityId, ...Object.values(payload)];
}

/** What the users did, in order. It shares no code with the queues that it is compared with. */
export class Journal {
  readonly actions: Action[] = [];
  readonly results: RecordedResult[] = [];
  /** The unique notes of the fixes that the contractor page confirmed. */
  fixNotes: string[] = [];
  /** The unique notes of the disputes that the contractor page confirmed. */
  disputeNotes: string[] = [];
  /** The change ids and file keys that a Discard may have removed. */
  readonly discardedIds = new Set<string>();
  readonly discardedChanges: Discard<PendingChange>[] = [];
  readonly discardedUploads: Discard<PendingUpload>[] = [];
  /** The record ids and file keys whose state was lost in a restore and is on no device. */
  readonly unrecoverableIds = new Set<unknown>();
  /** The devices' cursors at the time of a restore. */
  expiredCursors: (string | null)[] = [];
  private readonly creationIndexes = new Map<string, number>();

  /** The returned action counts as interrupted until the caller sets its `outcome`. */
  recordAction(attempt: Omit<Action, 'outcome'>): Action {
    const action: Action = { ...structuredClone(attempt), outcome: 'interrupted' };
    this.actions.push(action);
    for (const { entityId, optimisticRecord } of action.changes) {
      if (optimisticRecord) this.creationIndexes.set(entityId, this.creationIndexes.size);
    }
    return action;
  }

  /** Returns `undefined` for a record that no user created. */
  getCreationIndex(recordId: string): number | undefined {
    return this.creationIndexes.get(recordId);
  }

  /** Whether the user undid or discarded their own change that made `defectId` compliant. */
  hasWithdrawnClosure(deviceName: string, defectId: string): boolean {
    return this.listActions(deviceName).some(({ changes, isUndoRequested }) =>
      changes
        .filter(({ entityId, payload }) => entityId === defectId && payload.status === 'compliant')
        .some(({ changeId }) => isUndoRequested || this.discardedIds.has(changeId)),
    );
  }

  recordDiscard(actor: Actor, entry: PendingChange | PendingUpload): void {
    if ('key' in entry) {
      this.discardedUploads.push({ ...entry, ...actor });
      this.discardedIds.add(entry.key);
      return;
    }
    this.discardedChanges.push({ ...entry, ...actor });
    this.markDiscardedWithDependents(actor, entry);
    if (entry.lostRowVersion) this.markUnrecoverable(entry);
  }

  private markDiscardedWithDependents({ deviceName }: Actor, entry: PendingChange): void {
    const discardedRecordIds = new Set<unknown>(entry.optimisticRecord ? [entry.entityId] : []);
    for (const { changes, files } of this.listActions(deviceName)) {
      for (const change of changes) {
        const references = listReferences(change);
        const isDependent = references.some((reference) => discardedRecordIds.has(reference));
        if (change.changeId !== entry.changeId && !isDependent) continue;
        this.discardedIds.add(change.changeId);
        if (change.optimisticRecord) discardedRecordIds.add(change.entityId);
        for (const { key } of files) if (references.includes(key)) this.discardedIds.add(key);
      }
    }
  }

  private markUnrecoverable(change: PendingChange): void {
    const { storageKey, thumbnailKey, pdfKey } = change.payload;
    for (const id of [change.entityId, storageKey, thumbnailKey, pdfKey]) {
      if (id) this.unrecoverableIds.add(id);
    }
  }

  private listActions(deviceName: string): Action[] {
    return this.actions.filter((action) => action.deviceName === deviceName);
  }
}
