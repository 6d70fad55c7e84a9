import type { ProjectTables } from '@/types/records';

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

/** Looks up an optional reference. */
export function findRecord<Row>(
  table: Record<string, Row>,
  id: string | null | undefined,
): Row | undefined {
  return id ? table[id] : undefined;
}
