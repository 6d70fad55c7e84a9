import type { Defect, FixReport, Photo, ProjectTables } from '@/types/records';
import { mergeSortedItems } from '@/utils/collections';

import { buildDefectDetails, type DefectDetails } from './defectDetails';
import { compareByNumber } from './defects';
import { createEmptyTables } from './projectTables';
import { diffTables, listRows } from './tableVersions';

const REFERENCED_ENTITIES = ['contractor', 'floor', 'unit', 'room'] as const;

type IdTable = Record<string, { id: string }>;

function listChangedIds(previousTable: IdTable, table: IdTable): string[] {
  const { removedRows, addedRows } = diffTables(previousTable, table);
  return removedRows.concat(addedRows).map(({ id }) => id);
}

function listDefects(tables: ProjectTables, ids: string[]): Defect[] {
  return ids.map((id) => tables.defect[id]).filter((defect) => defect !== undefined);
}

/** Keeps the rows of a table grouped by their defect. */
class DefectRowIndex<Row extends { id: string; defectId: string }> {
  private readonly rowsByDefectId = new Map<string, Row[]>();

  findRows(defectId: string): Row[] | undefined {
    return this.rowsByDefectId.get(defectId);
  }

  /** Returns the ids of the defects whose rows changed. */
  applyTable(previousTable: Record<string, Row>, table: Record<string, Row>): string[] {
    const { removedRows, addedRows } = diffTables(previousTable, table);
    for (const { defectId } of removedRows) {
      // A replaced row keeps its index, which orders the photos that have the same `takenAt`.
      const rows = (this.findRows(defectId) ?? [])
        .map(({ id }) => table[id])
        .filter((row): row is Row => row?.defectId === defectId);
      if (rows.length > 0) this.rowsByDefectId.set(defectId, rows);
      else this.rowsByDefectId.delete(defectId);
    }
    for (const row of addedRows) {
      const rows = this.rowsByDefectId.get(row.defectId);
      if (!rows) this.rowsByDefectId.set(row.defectId, [row]);
      else if (!rows.includes(row)) rows.push(row);
    }
    return removedRows.concat(addedRows).map(({ defectId }) => defectId);
  }
}

/** An incremental `listDefectDetails` for the successive, immutable tables of one project. */
export class DefectDetailsCache {
  private readonly photoIndex = new DefectRowIndex<Photo>();
  private readonly fixReportIndex = new DefectRowIndex<FixReport>();
  private tables = createEmptyTables();
  private details: DefectDetails[] = [];

  /** An item keeps its identity until one of its records changes. */
  listDetails(tables: ProjectTables): DefectDetails[] {
    const previousTables = this.tables;
    const staleIds = listChangedIds(previousTables.defect, tables.defect).concat(
      this.photoIndex.applyTable(previousTables.photo, tables.photo),
      this.fixReportIndex.applyTable(previousTables.fix_report, tables.fix_report),
      this.listIdsWithChangedReferences(tables),
    );
    if (staleIds.length > 0) {
      this.details =
        this.details.length === 0
          ? this.buildDetails(tables, listRows(tables.defect))
          : this.rebuildDetails(tables, [...new Set(staleIds)]);
    }
    this.tables = tables;
    return this.details;
  }

  /** By ascending number. */
  private buildDetails(tables: ProjectTables, defects: readonly Defect[]): DefectDetails[] {
    const { photoIndex, fixReportIndex } = this;
    return [...defects].sort(compareByNumber).map((defect) => {
      const photos = photoIndex.findRows(defect.id);
      return buildDefectDetails(tables, defect, photos, fixReportIndex.findRows(defect.id));
    });
  }

  private rebuildDetails(tables: ProjectTables, defectIds: string[]): DefectDetails[] {
    const staleDefects = new Set(listDefects(this.tables, defectIds));
    return mergeSortedItems(
      this.details.filter(({ defect }) => !staleDefects.has(defect)),
      this.buildDetails(tables, listDefects(tables, defectIds)),
      (left, right) => compareByNumber(left.defect, right.defect),
    );
  }

  private listIdsWithChangedReferences(tables: ProjectTables): string[] {
    const changedIds = new Set<string | null | undefined>(
      REFERENCED_ENTITIES.flatMap((entity) => listChangedIds(this.tables[entity], tables[entity])),
    );
    if (changedIds.size === 0) return [];
    return this.details
      .filter(
        ({ defect, room, unit }) =>
          changedIds.has(defect.contractorId) ||
          changedIds.has(defect.roomId) ||
          changedIds.has(room?.unitId) ||
          changedIds.has(unit?.floorId),
      )
      .map(({ defect }) => defect.id);
  }
}
