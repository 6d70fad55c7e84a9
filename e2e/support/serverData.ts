import { ApiClient } from '@/services/api/apiClient';
import type { EntityName, RecordOf } from '@/types/records';

import type { AppDriver } from './appDriver';

/** Returns a client that reads the server directly, with the session of `app`. */
export async function createApiClient({ page, apiUrl }: AppDriver) {
  const token = await page.evaluate(() => localStorage.getItem('sessionToken') ?? '');
  return new ApiClient({ apiUrl, getToken: () => token });
}

export async function listServerRecords<Entity extends EntityName>(app: AppDriver, entity: Entity) {
  const { changes } = await (await createApiClient(app)).pullChanges(null);
  return changes
    .filter((change) => change.entity === entity)
    .map(({ record }) => record as RecordOf<Entity>);
}
