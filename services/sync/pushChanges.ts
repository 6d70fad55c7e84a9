import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { ApiClient } from '@/services/api/apiClient';
import { isPermanentFailure } from '@/services/api/errors';
import type { Schemas } from '@/types/api';
import type { EntityRecord } from '@/types/records';
import type { PendingChange } from '@/types/sync';
import { splitIntoChunks } from '@/utils/collections';

import type { Replica } from './replica';

type PushApi = Pick<ApiClient, 'pushChanges'>;

function serializeChange({
  changeId,
  projectId,
  entity,
  entityId,
  op,
  payload,
}: PendingChange): Schemas['SyncChange'] {
  return { changeId, projectId, entity, entityId, op, payload };
}

async function pushBatch(api: PushApi, replica: Replica, batch: PendingChange[]): Promise<void> {
  const { results } = await api.pushChanges(batch.map(serializeChange));
  const resultsByChangeId = new Map(results.map((result) => [result.changeId, result]));
  const acceptedChanges: PendingChange[] = [];
  const refusedChanges: PendingChange[] = [];
  const records: EntityRecord[] = [];

  for (const change of batch) {
    const result = resultsByChangeId.get(change.changeId);
    if (result?.statusCode === 200) {
      acceptedChanges.push(change);
      if (result.record)
        records.push({ entity: change.entity, record: result.record } as EntityRecord);
    } else if (result?.errorCode && isPermanentFailure(result.statusCode)) {
      refusedChanges.push({
        ...change,
        errorCode: result.errorCode,
        attempts: change.attempts + 1,
      });
    }
  }

  if (refusedChanges.length > 0) await replica.saveQueueEntries({ changes: refusedChanges });
  await replica.completeQueueEntries({ changes: acceptedChanges }, records);

  const unprocessedCount = batch.length - acceptedChanges.length - refusedChanges.length;
  if (unprocessedCount > 0) {
    throw new Error(`The server did not process ${unprocessedCount} of ${batch.length} changes`);
  }
}

/** Sends the queued changes in order. Rejects when some must be sent again later. */
export async function pushChanges(api: PushApi, replica: Replica): Promise<void> {
  const sendableChanges = replica.listChanges().filter(({ errorCode }) => !errorCode);
  for (const batch of splitIntoChunks(sendableChanges, FIELD_LIMITS.SyncRequest.changes)) {
    await pushBatch(api, replica, batch);
  }
}
