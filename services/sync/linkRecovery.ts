import { isLinkInvalidationLost } from '@/domain/contractorLinks';
import { buildRecoveryChanges, type RecoveryContext } from '@/domain/recovery';
import type { ApiClient } from '@/services/api/apiClient';
import { ApiError } from '@/services/api/errors';
import type { Contractor } from '@/types/records';

import { serializeChange } from './pushChanges';

export type LinkRecoveryApi = Pick<ApiClient, 'pushChanges' | 'changeContractorLink'>;

/** Left to the queue, a lost contractor would keep the active link that the server issues with it. */
async function recreateContractor(
  api: LinkRecoveryApi,
  { id, projectId }: Contractor,
  context: RecoveryContext,
): Promise<void> {
  const storedRecords = context.storedRecords.filter(({ record }) =>
    [projectId, id].includes(record.id),
  );
  const changes = buildRecoveryChanges({ ...context, storedRecords });
  await api.pushChanges(changes.map(serializeChange));
}

async function revokeLink(api: LinkRecoveryApi, contractorId: string): Promise<void> {
  try {
    await api.changeContractorLink(contractorId, 'revoke');
  } catch (error) {
    // A contractor that is deleted or absent has no valid link.
    if (!(error instanceof ApiError && error.errorCode === 'record_not_found')) throw error;
  }
}

/**
 * Revokes the links that a restore from backup made valid again. Resolves to whether there was any.
 * A lost replacement is not repeated: its new `linkReplacedAt` would supersede a later revocation
 * that only another device knows of.
 */
export async function invalidateRestoredLinks(
  api: LinkRecoveryApi,
  context: RecoveryContext,
): Promise<boolean> {
  let hasRevokedLink = false;
  for (const { entity, record } of context.storedRecords) {
    if (entity !== 'contractor') continue;
    const serverRecord = context.serverRecordsById.get(record.id) as Contractor | undefined;
    if (!isLinkInvalidationLost(record, serverRecord)) continue;
    if (!serverRecord) await recreateContractor(api, record, context);
    await revokeLink(api, record.id);
    hasRevokedLink = true;
  }
  return hasRevokedLink;
}
