import type { DraftPhoto } from '@/domain/photos';
import { createEmptyTables } from '@/domain/projectTables';
import type { EntityName, ProjectTables, RecordOf } from '@/types/records';
import type { FileReference, RecordChange } from '@/types/sync';
import { createId } from '@/utils/ids';
import { limitSize, type Size } from '@/utils/size';

import { PICTURE_SIZE } from './pictures/svg';

/** Renders an SVG document as a JPEG of `size` pixels. */
export type RasterizeSvg = (svg: string, size: Size) => Promise<Blob>;

const THUMBNAIL_SIZE = limitSize(PICTURE_SIZE, 480);

/** Collects the changes and files of a new project in memory. */
export class ProjectBuilder {
  readonly projectId = createId();
  /** Shows the records as they will be once the server has applied `changes`. */
  readonly tables: ProjectTables = createEmptyTables();
  protected readonly changes: Omit<RecordChange, 'optimisticRecord'>[] = [];
  protected readonly files: FileReference[] = [];
  private readonly readersByKey = new Map<string, () => Promise<Blob>>();

  constructor(readonly rasterizeSvg: RasterizeSvg) {}

  getRecord<Entity extends EntityName>(entity: Entity, id: string): RecordOf<Entity> {
    const record = this.tables[entity][id];
    if (!record) throw new Error(`No ${entity} with id "${id}"`);
    return record;
  }

  /** Returns the id of the changed record. */
  addChange({ optimisticRecord, ...change }: RecordChange): string {
    const { entity, entityId, payload } = change;
    this.tables[entity][entityId] = {
      ...(optimisticRecord ?? this.getRecord(entity, entityId)),
      ...payload,
    } as RecordOf<EntityName>;
    this.changes.push(change);
    return entityId;
  }

  /** Returns the key of the file. */
  addFile(format: FileReference['format'], content: Blob): string {
    return this.registerFile(format, async () => content);
  }

  addPdf(bytes: Uint8Array): string {
    return this.addFile('pdf', new Blob([new Uint8Array(bytes)], { type: 'application/pdf' }));
  }

  /** The picture is rasterized only when it is read. */
  addPicture(svg: string, size: Size): string {
    return this.registerFile('jpg', () => this.rasterizeSvg(svg, size));
  }

  addPhoto(svg: string, takenAt: string): DraftPhoto {
    return {
      thumbnailKey: this.addPicture(svg, THUMBNAIL_SIZE),
      storageKey: this.addPicture(svg, PICTURE_SIZE),
      ...PICTURE_SIZE,
      takenAt,
    };
  }

  async readFile(key: string): Promise<Blob> {
    const readContent = this.readersByKey.get(key);
    if (!readContent) throw new Error(`No file with key "${key}"`);
    return readContent();
  }

  private registerFile(format: FileReference['format'], readContent: () => Promise<Blob>): string {
    const key = createId();
    this.files.push({ projectId: this.projectId, key, format });
    this.readersByKey.set(key, readContent);
    return key;
  }
}
