import type { ApiClient } from '@/services/api/apiClient';
import { ApiError } from '@/services/api/errors';

import type { LocalData } from './localData';
import { pullChanges } from './pullChanges';
import { pushChanges } from './pushChanges';
import { recoverLostData } from './recovery';

interface ExchangeOptions extends LocalData {
  api: Pick<ApiClient, 'pushChanges' | 'pullChanges' | 'listFileKeys' | 'changeContractorLink'>;
  userId: string;
}

async function pushAndPull({ api, replica, fileStore }: ExchangeOptions): Promise<void> {
  // The cursor ties the stored records to the server's epoch, so it must precede the first one.
  if (replica.getValues().cursor === null) await pullChanges(api, { replica, fileStore });
  await pushChanges(api, replica);
  await pullChanges(api, { replica, fileStore });
  // The pull releases the changes of a project whose access has returned.
  await pushChanges(api, replica);
}

/** Pushes the queued changes, then pulls the server's. */
export async function exchangeRecords(options: ExchangeOptions): Promise<void> {
  try {
    await pushAndPull(options);
  } catch (error) {
    if (!(error instanceof ApiError && error.errorCode === 'expired_cursor')) throw error;
    await recoverLostData(options);
    await pushAndPull(options);
  }
}
