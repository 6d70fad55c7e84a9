import type { EntityRecord, ProjectTables } from '@/types/records';

export function createEmptyTables(): ProjectTables {
  return {
    project: {},
    project_member: {},
    contractor: {},
    floor: {},
    unit: {},
    room: {},
    plan: {},
    annotation: {},
    defect: {},
    defect_event: {},
    photo: {},
    fix_report: {},
    defect_notice: {},
    report: {},
    signatory: {},
  };
}

/** Indexes the `records` of one project, without the deleted ones. */
export function buildTables(records: EntityRecord[]): ProjectTables {
  const tables = createEmptyTables();
  for (const { entity, record } of records) {
    const table = tables[entity];
    if (record.deletedAt === null) table[record.id] = record;
  }
  return tables;
}

/** Looks up an optional reference. */
export function findRecord<Row>(
  table: Record<string, Row>,
  id: string | null | undefined,
): Row | undefined {
  return id ? table[id] : undefined;
}
