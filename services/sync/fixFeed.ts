import { isContractorEvent, isPending } from '@/domain/inboxEvents';
import { type InboxItem, listInboxItems, mergeInboxItems } from '@/domain/inboxItems';
import { getRecordAddress } from '@/domain/queue';
import type { FixListener } from '@/services/adapters/pushNotifier';
import type { AccountValues } from '@/services/storage/accountStorage';
import type { Schemas } from '@/types/api';
import { createMutex } from '@/utils/concurrency';

import type { Replica } from './replica';

/**
 * Returns the values to store in the transaction that stores a pulled page. The first pull of a
 * project brings its history, so none of its events is new.
 */
export function collectNewEvents(
  replica: Replica,
  { changes, hasMore }: Pick<Schemas['ChangesResponse'], 'changes' | 'hasMore'>,
): Pick<AccountValues, 'initialPullProjectIds' | 'unpublishedEventIds'> {
  const values = replica.getValues();
  const unknownProjectIds = [...new Set(changes.map(({ record }) => record.projectId))].filter(
    (projectId) =>
      !replica.getConfirmedRecord({ projectId, entity: 'project', entityId: projectId }),
  );
  const initialPullProjectIds = new Set([...values.initialPullProjectIds, ...unknownProjectIds]);
  const newEventIds = changes
    .filter(
      (entry) =>
        entry.entity === 'defect_event' &&
        isContractorEvent(entry.record) &&
        !initialPullProjectIds.has(entry.record.projectId) &&
        !replica.getConfirmedRecord(getRecordAddress(entry)),
    )
    .map(({ record }) => record.id);

  return {
    initialPullProjectIds: hasMore ? [...initialPullProjectIds] : [],
    unpublishedEventIds: [...values.unpublishedEventIds, ...newEventIds],
  };
}

function listPendingItems(replica: Replica, eventIds: Set<string>): InboxItem[] {
  const itemLists = replica
    .listConfirmedProjectIds()
    .map((projectId) => replica.getConfirmedTables(projectId))
    .filter((tables) => [...eventIds].some((id) => id in tables.defect_event))
    .map((tables) =>
      listInboxItems(tables).filter((item) => eventIds.has(item.event.id) && isPending(item)),
    );
  return mergeInboxItems(itemLists);
}

/** Publishes each pulled fix and dispute once, unless a colleague has already handled it. */
export class FixFeed {
  private readonly runExclusively = createMutex();
  private readonly listeners = new Set<FixListener>();

  constructor(private readonly replica: Replica) {}

  subscribe(listener: FixListener): () => void {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  }

  /** Resolves once the listeners have handled every event that is pulled so far. */
  publishEvents(): Promise<void> {
    const { replica, listeners } = this;
    return this.runExclusively(async () => {
      const { unpublishedEventIds, hasMore } = replica.getValues();
      // A later page can hold the current state of an event's defect.
      if (hasMore || unpublishedEventIds.length === 0 || listeners.size === 0) return;

      const eventIds = new Set(unpublishedEventIds);
      const items = listPendingItems(replica, eventIds);
      // Stored first, so that neither a kill nor a full disk repeats a notification.
      await replica.commitMutation(() => {
        const storedIds = replica.getValues().unpublishedEventIds;
        return { values: { unpublishedEventIds: storedIds.filter((id) => !eventIds.has(id)) } };
      });
      if (items.length > 0) await Promise.all([...listeners].map((listener) => listener(items)));
    });
  }
}
