import type { ApiClient } from '@/services/api/apiClient';
import type { AccountMutation } from '@/services/storage/accountStorage';
import type { Schemas } from '@/types/api';

import { collectNewEvents } from './fixFeed';
import type { LocalData } from './localData';
import {
  buildEndedAccessMutation,
  deleteRemovedProjectFiles,
  resumeAccessibleProjects,
} from './projectAccess';
import type { Replica } from './replica';

// The cursor drops a project whose access has ended, so the two must change together.
function buildPageMutation(
  replica: Replica,
  { changes, projectIds, cursor, hasMore }: Schemas['ChangesResponse'],
): AccountMutation {
  const { saved, removed, values } = buildEndedAccessMutation(replica, projectIds);
  const lastSyncedAt = hasMore ? replica.getValues().lastSyncedAt : new Date().toISOString();
  return {
    saved: { ...saved, records: replica.filterNewerRecords(changes) },
    removed,
    values: {
      ...values,
      ...collectNewEvents(replica, { changes, hasMore }),
      cursor,
      hasMore,
      lastSyncedAt,
    },
  };
}

/** Stores every record that changed on the server since the replica's cursor. */
export async function pullChanges(
  api: Pick<ApiClient, 'pullChanges'>,
  { replica, fileStore }: LocalData,
): Promise<void> {
  let page: Schemas['ChangesResponse'];
  do {
    page = await api.pullChanges(replica.getValues().cursor);
    await replica.commitMutation(() => buildPageMutation(replica, page));
    await deleteRemovedProjectFiles({ replica, fileStore });
  } while (page.hasMore);
  await resumeAccessibleProjects(replica, page.projectIds);
}
