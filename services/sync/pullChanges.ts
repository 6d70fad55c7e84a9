import type { ApiClient } from '@/services/api/apiClient';

import type { Replica } from './replica';

/** Stores every record that changed on the server since the replica's cursor. */
export async function pullChanges(
  api: Pick<ApiClient, 'pullChanges'>,
  replica: Replica,
): Promise<void> {
  let hasMore = true;
  while (hasMore) {
    const page = await api.pullChanges(replica.getCursor());
    await replica.saveConfirmedRecords(page.changes, page.cursor);
    hasMore = page.hasMore;
  }
}
