import type { DraftPhoto } from '@/domain/photos';
import { createEmptyTables } from '@/domain/projectTables';
import type { ApiClient } from '@/services/api/apiClient';
import type { EntityName, EntityRecord, ProjectTables, RecordOf } from '@/types/records';
import type { FileReference, RecordChange } from '@/types/sync';
import { createId } from '@/utils/ids';
import { limitSize, type Size } from '@/utils/size';

import { PICTURE_SIZE } from './pictures/svg';

/** Renders an SVG document as a JPEG of `size` pixels. */
export type RasterizeSvg = (svg: string, size: Size) => Promise<Blob>;

const THUMBNAIL_SIZE = limitSize(PICTURE_SIZE, 480);

/** Returns the account's records that are not deleted. */
export async function pullRecords(
  api: ApiClient,
  cursor: string | null = null,
): Promise<EntityRecord[]> {
  const page = await api.pullChanges(cursor);
  const records = page.changes.filter(({ record }) => !record.deletedAt);
  return page.hasMore ? [...records, ...(await pullRecords(api, page.cursor))] : records;
}

/** Collects the changes and files of a new project, and sends them on `flush`. */
export class ProjectWriter {
  readonly projectId = createId();
  /** Includes the records whose creation is not sent yet. */
  readonly tables: ProjectTables = createEmptyTables();
  private readonly changes: Omit<RecordChange, 'optimisticRecord'>[] = [];
  private readonly files: (FileReference & { content: Blob })[] = [];

  constructor(
    readonly api: ApiClient,
    readonly rasterizeSvg: RasterizeSvg,
  ) {}

  getRecord<Entity extends EntityName>(entity: Entity, id: string): RecordOf<Entity> {
    const record = this.tables[entity][id];
    if (!record) throw new Error(`No ${entity} with id "${id}"`);
    return record;
  }

  /** Returns the id of the changed record. */
  addChange({ optimisticRecord, ...change }: RecordChange): string {
    if (optimisticRecord) this.tables[change.entity][change.entityId] = optimisticRecord;
    this.changes.push(change);
    return change.entityId;
  }

  /** Returns the key of the file. */
  addFile(format: FileReference['format'], content: Blob): string {
    const key = createId();
    this.files.push({ projectId: this.projectId, key, format, content });
    return key;
  }

  async addPhoto(svg: string, takenAt: string): Promise<DraftPhoto> {
    return {
      thumbnailKey: this.addFile('jpg', await this.rasterizeSvg(svg, THUMBNAIL_SIZE)),
      storageKey: this.addFile('jpg', await this.rasterizeSvg(svg, PICTURE_SIZE)),
      ...PICTURE_SIZE,
      takenAt,
    };
  }

  /** Sends the changes, then the files, and updates `tables` from the server. */
  async flush(): Promise<void> {
    if (this.changes.length > 0) {
      const { results } = await this.api.pushChanges(this.changes.splice(0));
      const refusal = results.find(({ errorCode }) => errorCode);
      if (refusal) throw new Error(`Change refused with ${refusal.errorCode}: ${refusal.message}`);
    }
    await Promise.all(this.files.splice(0).map((file) => this.api.uploadFile(file, file.content)));
    for (const { entity, record } of await pullRecords(this.api)) {
      if (record.projectId === this.projectId) this.tables[entity][record.id] = record;
    }
  }
}
