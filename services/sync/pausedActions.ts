import { listDependentEntries } from '@/domain/queue';
import type { ValuesBuilder } from '@/services/storage/accountStorage';
import type { FileReference, QueueEntries, RecordChange } from '@/types/sync';
import { createMutex } from '@/utils/concurrency';

import type { Replica } from './replica';

export const UNDO_TIMEOUT_MS = 5000;

/** The queue entries of one user action, and the values that are stored with them. */
interface UndoableAction {
  id: string;
  changes: RecordChange[];
  files: FileReference[];
  buildValues?: ValuesBuilder;
}

interface Pause {
  action: UndoableAction;
  timer: ReturnType<typeof setTimeout>;
  endListeners: (() => void)[];
}

function listPausedIds({ changes, files }: UndoableAction): string[] {
  return [...changes.map(({ changeId }) => changeId), ...files.map(({ key }) => key)];
}

/** Includes later edits of the records that `action` creates, which the server would refuse. */
function listActionEntries(queues: QueueEntries, action: UndoableAction): QueueEntries {
  const pausedIds = new Set(listPausedIds(action));
  const entries = queues.changes
    .filter(({ changeId }) => pausedIds.has(changeId))
    .map(({ id }) => listDependentEntries(queues, id));
  return {
    changes: entries.flatMap(({ changes }) => changes),
    uploads: queues.uploads.filter(({ key }) => pausedIds.has(key)),
  };
}

/**
 * The actions that are stored but not sent yet, so that they can be undone. A pause exists only in
 * memory: after a kill, the next launch sends its action.
 */
export class PausedActions {
  // A pause must not end while an undo is being written, or its entries could be sent.
  private readonly runExclusively = createMutex();
  private readonly pausesByActionId = new Map<string, Pause>();

  constructor(
    private readonly replica: Replica,
    private readonly requestSync: () => void,
  ) {}

  /** Queues `action`, paused for `UNDO_TIMEOUT_MS`. `onEnd` is called once it is resumed or undone. */
  async enqueueAction(action: UndoableAction, onEnd: () => void): Promise<void> {
    // Before the write, since a running push reads the queue as soon as it changes.
    for (const id of listPausedIds(action)) this.replica.pausedIds.add(id);
    try {
      await this.replica.enqueue(action.changes, action.files, action.buildValues);
    } catch (error) {
      this.releaseEntries(action);
      throw error;
    }
    const timer = setTimeout(() => void this.resumeAction(action.id), UNDO_TIMEOUT_MS);
    this.pausesByActionId.set(action.id, { action, timer, endListeners: [onEnd] });
  }

  /** Removes the action's entries in one write and keeps its files. False once it was resumed. */
  undoAction(actionId: string): Promise<boolean> {
    return this.runExclusively(async () => {
      const pause = this.pausesByActionId.get(actionId);
      if (!pause) return false;
      await this.replica.commitMutation(() => ({
        removed: listActionEntries(this.replica.getQueues(), pause.action),
      }));
      this.endPause(pause);
      return true;
    });
  }

  async resumeAllActions(): Promise<void> {
    await Promise.all([...this.pausesByActionId.keys()].map((id) => this.resumeAction(id)));
  }

  /** Runs `task` once the present pauses have ended. A later pause does not delay it. */
  async runAfterPauses(task: () => Promise<void>): Promise<void> {
    const pauseEnds = [...this.pausesByActionId.values()].map(
      ({ endListeners }) => new Promise<void>((resolve) => endListeners.push(resolve)),
    );
    for (const pauseEnd of pauseEnds) await pauseEnd;
    await task();
  }

  private resumeAction(actionId: string): Promise<void> {
    return this.runExclusively(async () => {
      const pause = this.pausesByActionId.get(actionId);
      if (pause) this.endPause(pause);
    });
  }

  private endPause({ action, timer, endListeners }: Pause): void {
    clearTimeout(timer);
    this.pausesByActionId.delete(action.id);
    this.releaseEntries(action);
    for (const listener of endListeners) listener();
    // Also after an undo: later changes have waited behind the action.
    this.requestSync();
  }

  private releaseEntries(action: UndoableAction): void {
    for (const id of listPausedIds(action)) this.replica.pausedIds.delete(id);
  }
}
