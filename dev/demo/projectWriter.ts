import type { ApiClient } from '@/services/api/apiClient';
import type { EntityRecord } from '@/types/records';

import { ProjectBuilder, type RasterizeSvg } from './projectBuilder';

/** Returns the account's records that are not deleted. */
export async function pullRecords(
  api: ApiClient,
  cursor: string | null = null,
): Promise<EntityRecord[]> {
  const page = await api.pullChanges(cursor);
  const records = page.changes.filter(({ record }) => !record.deletedAt);
  return page.hasMore ? [...records, ...(await pullRecords(api, page.cursor))] : records;
}

/** Sends the changes and files of a new project to the server on `flush`. */
export class ProjectWriter extends ProjectBuilder {
  constructor(
    readonly api: ApiClient,
    rasterizeSvg: RasterizeSvg,
  ) {
    super(rasterizeSvg);
  }

  /** Sends the changes, then the files, and updates `tables` from the server. */
  async flush(): Promise<void> {
    if (this.changes.length > 0) {
      const { results } = await this.api.pushChanges(this.changes.splice(0));
      const refusal = results.find(({ errorCode }) => errorCode);
      if (refusal) throw new Error(`Change refused with ${refusal.errorCode}: ${refusal.message}`);
    }
    await Promise.all(
      this.files
        .splice(0)
        .map(async (file) => this.api.uploadFile(file, await this.readFile(file.key))),
    );
    for (const { entity, record } of await pullRecords(this.api)) {
      if (record.projectId === this.projectId) this.tables[entity][record.id] = record;
    }
  }
}
