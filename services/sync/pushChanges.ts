import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { getRecordKey } from '@/domain/queue';
import type { ApiClient } from '@/services/api/apiClient';
import { isPermanentFailure } from '@/services/api/errors';
import type { AccountMutation } from '@/services/storage/accountStorage';
import type { Schemas } from '@/types/api';
import type { EntityRecord } from '@/types/records';
import type { PendingChange, RecordChange } from '@/types/sync';

import { overlayChanges } from './overlay';
import type { Replica } from './replica';
import { mergeEditsIntoRetriedCreations, removeSupersededFields } from './supersededFields';

// Far below the server's body limit, and small enough for a slow connection's request timeout.
const MAX_BATCH_JSON_LENGTH = 500_000;

type SyncResult = Schemas['SyncResult'];

export function serializeChange(change: RecordChange): Schemas['SyncChange'] {
  const { changeId, projectId, entity, entityId, op, payload, cascade, lostRowVersion } = change;
  return { changeId, projectId, entity, entityId, op, payload, cascade, lostRowVersion };
}

function isAccepted(result: SyncResult | undefined): boolean {
  return result?.statusCode === 200;
}

function isRefused(result: SyncResult | undefined): result is SyncResult {
  return Boolean(result?.errorCode && isPermanentFailure(result.statusCode));
}

/** The server accepts no upload after a change that ends the access to its project. */
function isAwaitingUploads(change: PendingChange, replica: Replica): boolean {
  const { entity, op, projectId, isDeparture = false } = change;
  const endsAccess = isDeparture || (entity === 'project' && op === 'delete');
  return (
    endsAccess &&
    replica.listUploads().some((upload) => upload.projectId === projectId && !upload.errorCode)
  );
}

function getNextBatch(replica: Replica): PendingChange[] {
  const batch: PendingChange[] = [];
  let jsonLength = 0;
  for (const change of replica.listChanges()) {
    // Later changes wait too, so that the server receives all in their order.
    if (replica.pausedIds.has(change.changeId)) break;
    if (change.errorCode || isAwaitingUploads(change, replica)) continue;
    batch.push(change);
    jsonLength += JSON.stringify(change.payload).length;
    if (batch.length === FIELD_LIMITS.SyncRequest.changes) break;
    if (jsonLength >= MAX_BATCH_JSON_LENGTH) break;
  }
  return batch;
}

/**
 * Once access has ended, the server confirms a replayed change without its record. The project can
 * stay listed for other unsent work, so the device applies such `changes` to its own copies.
 */
function applyToStoredRecords(replica: Replica, changes: PendingChange[]): EntityRecord[] {
  const entriesByKey = new Map<string, EntityRecord>();
  for (const change of changes) {
    const key = getRecordKey(change);
    const storedRecord = entriesByKey.get(key)?.record ?? replica.getConfirmedRecord(change);
    const record =
      change.op === 'delete'
        ? storedRecord && { ...storedRecord, deletedAt: new Date().toISOString() }
        : overlayChanges(storedRecord, [change]);
    if (record) entriesByKey.set(key, { entity: change.entity, record } as EntityRecord);
  }
  return [...entriesByKey.values()];
}

/** Reads the queue again, since a change may have been discarded or retried during the request. */
function buildResultMutation(replica: Replica, results: SyncResult[]): AccountMutation {
  const resultsByChangeId = new Map(results.map((result) => [result.changeId, result]));
  const acceptedChanges = replica
    .listChanges()
    .filter(({ changeId }) => isAccepted(resultsByChangeId.get(changeId)));
  const records = acceptedChanges.flatMap(({ changeId, entity }) => {
    const record = resultsByChangeId.get(changeId)?.record;
    return record ? [{ entity, record } as EntityRecord] : [];
  });
  const localRecords = applyToStoredRecords(
    replica,
    acceptedChanges.filter(({ changeId }) => !resultsByChangeId.get(changeId)?.record),
  );

  const acceptedRecordKeys = new Set(acceptedChanges.map(getRecordKey));
  const affectedChanges = replica.listChanges().flatMap((change): PendingChange[] => {
    const result = resultsByChangeId.get(change.changeId);
    if (isAccepted(result)) return [];
    if (!isRefused(result)) return acceptedRecordKeys.has(getRecordKey(change)) ? [change] : [];
    return [{ ...change, errorCode: result.errorCode ?? undefined, attempts: change.attempts + 1 }];
  });
  const { keptChanges, emptiedChanges } = removeSupersededFields(affectedChanges, acceptedChanges);

  return {
    saved: {
      records: [...localRecords, ...replica.filterNewerRecords(records)],
      changes: keptChanges,
    },
    removed: { changes: [...acceptedChanges, ...emptiedChanges] },
  };
}

/** Sends the queued changes in order. Rejects when some must be sent again later. */
export async function pushChanges(
  api: Pick<ApiClient, 'pushChanges'>,
  replica: Replica,
): Promise<void> {
  for (let batch = getNextBatch(replica); batch.length > 0; batch = getNextBatch(replica)) {
    const { cursor } = replica.getValues();
    const changes = mergeEditsIntoRetriedCreations(batch).map(serializeChange);
    const { results } = await api.pushChanges(changes, cursor);
    await replica.commitMutation(() => buildResultMutation(replica, results));

    const processedCount = results.filter(
      (result) => isAccepted(result) || isRefused(result),
    ).length;
    if (processedCount < batch.length) {
      throw new Error(`The server processed ${processedCount} of ${batch.length} changes`);
    }
  }
}
