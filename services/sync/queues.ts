import type { PendingChange, QueueEntries, RecordAddress } from '@/types/sync';
import { groupBy } from '@/utils/collections';

import { expandCascade } from './overlay';

/** Returns `queue` itself when it is unchanged, so that selectors keep their results. */
function updateQueue<Entry extends { id: number }>(
  queue: Entry[],
  savedEntries: Entry[] = [],
  removedEntries: Entry[] = [],
): Entry[] {
  const affectedIds = new Set([...savedEntries, ...removedEntries].map(({ id }) => id));
  if (affectedIds.size === 0) return queue;
  return [...queue.filter(({ id }) => !affectedIds.has(id)), ...savedEntries].sort(
    (left, right) => left.id - right.id,
  );
}

/** A cascading deletion counts for its descendants too. */
function groupByEntityId(changes: PendingChange[] = []): Map<string, PendingChange[]> {
  return groupBy(changes.flatMap(expandCascade), ({ entityId }) => entityId);
}

/** The queued changes and uploads in memory, with an index of each record's changes. */
export class Queues {
  private readonly changesByEntityId = new Map<string, PendingChange[]>();
  private entries: QueueEntries = { changes: [], uploads: [] };
  private lastEntryId = 0;

  getEntries(): QueueEntries {
    return this.entries;
  }

  /** In the order of sending. */
  listRecordChanges({ entity, entityId }: RecordAddress): PendingChange[] {
    return this.changesByEntityId.get(entityId)?.filter((change) => change.entity === entity) ?? [];
  }

  createEntryId(): number {
    return ++this.lastEntryId;
  }

  /** A saved change must address the same records as the change that it replaces. */
  applyMutation(saved: Partial<QueueEntries>, removed: Partial<QueueEntries>): void {
    const changes = updateQueue(this.entries.changes, saved.changes, removed.changes);
    const uploads = updateQueue(this.entries.uploads, saved.uploads, removed.uploads);
    this.entries = { changes, uploads };
    this.lastEntryId = Math.max(this.lastEntryId, changes.at(-1)?.id ?? 0, uploads.at(-1)?.id ?? 0);
    this.updateIndex(groupByEntityId(saved.changes), groupByEntityId(removed.changes));
  }

  private updateIndex(
    savedById: Map<string, PendingChange[]>,
    removedById: Map<string, PendingChange[]>,
  ): void {
    for (const id of new Set([...savedById.keys(), ...removedById.keys()])) {
      const previousChanges = this.changesByEntityId.get(id) ?? [];
      const changes = updateQueue(previousChanges, savedById.get(id), removedById.get(id));
      if (changes.length > 0) this.changesByEntityId.set(id, changes);
      else this.changesByEntityId.delete(id);
    }
  }
}
