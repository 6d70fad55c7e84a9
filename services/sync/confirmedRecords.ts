import { createEmptyTables } from '@/domain/projectTables';
import type { AnyRecord, EntityName, EntityRecord, ProjectTables } from '@/types/records';
import type { RecordAddress } from '@/types/sync';

interface ProjectRecords {
  tables: ProjectTables;
  tombstones: ProjectTables;
}

function listTableRecords(tables: ProjectTables): EntityRecord[] {
  return (Object.keys(tables) as EntityName[]).flatMap((entity) =>
    Object.values<AnyRecord>(tables[entity]).map((record) => ({ entity, record }) as EntityRecord),
  );
}

function isEmpty(tables: ProjectTables): boolean {
  return Object.values(tables).every((table) => Object.keys(table).length === 0);
}

/** The records as the server confirmed them, indexed by project, entity and id. */
export class ConfirmedRecords {
  private readonly recordsByProjectId = new Map<string, ProjectRecords>();

  /** Can be a tombstone. */
  findRecord({ projectId, entity, entityId }: RecordAddress): AnyRecord | undefined {
    const records = this.recordsByProjectId.get(projectId);
    return records?.tables[entity][entityId] ?? records?.tombstones[entity][entityId];
  }

  /** The projects that have a record or a tombstone. */
  listProjectIds(): string[] {
    return [...this.recordsByProjectId.keys()];
  }

  /** Without tombstones. Later writes change the returned tables in place. */
  getTables(projectId: string): ProjectTables {
    return this.recordsByProjectId.get(projectId)?.tables ?? createEmptyTables();
  }

  /** Tombstones included. */
  listRecords(): EntityRecord[] {
    return [...this.recordsByProjectId.values()].flatMap(({ tables, tombstones }) => [
      ...listTableRecords(tables),
      ...listTableRecords(tombstones),
    ]);
  }

  saveRecords(entries: EntityRecord[]): void {
    for (const { entity, record } of entries) {
      const { tables, tombstones } =
        this.recordsByProjectId.get(record.projectId) ?? this.addProject(record.projectId);
      const isDeleted = record.deletedAt !== null;
      const table = (isDeleted ? tombstones : tables)[entity];
      table[record.id] = record;
      delete (isDeleted ? tables : tombstones)[entity][record.id];
    }
  }

  removeRecords(entries: EntityRecord[]): void {
    if (entries.length === 0) return;
    for (const { entity, record } of entries) {
      const records = this.recordsByProjectId.get(record.projectId);
      delete records?.tables[entity][record.id];
      delete records?.tombstones[entity][record.id];
    }
    for (const [projectId, { tables, tombstones }] of this.recordsByProjectId) {
      if (isEmpty(tables) && isEmpty(tombstones)) this.recordsByProjectId.delete(projectId);
    }
  }

  private addProject(projectId: string): ProjectRecords {
    const records = { tables: createEmptyTables(), tombstones: createEmptyTables() };
    this.recordsByProjectId.set(projectId, records);
    return records;
  }
}
