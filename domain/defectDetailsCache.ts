import type { FixReport, Photo, ProjectTables } from '@/types/records';

import { buildDefectDetails, type DefectDetails } from './defectDetails';
import { compareByNumber } from './defects';

const REFERENCED_ENTITIES = ['contractor', 'floor', 'unit', 'room'] as const;

/** Compares the successive versions of an immutable table. */
class TableTracker<Row extends { id: string }> {
  private table: Record<string, Row> = {};
  private rowCount = 0;

  /** A replaced row is both removed and added. */
  diffTable(table: Record<string, Row>): { removedRows: Row[]; addedRows: Row[] } {
    const removedRows: Row[] = [];
    const addedRows: Row[] = [];
    const previousTable = this.table;
    if (table === previousTable) return { removedRows, addedRows };

    const ids = Object.keys(table);
    for (const id of ids) {
      const row = table[id]!;
      const previousRow = previousTable[id];
      if (previousRow === row) continue;
      if (previousRow) removedRows.push(previousRow);
      addedRows.push(row);
    }
    const hasDeletions = this.rowCount + addedRows.length - removedRows.length > ids.length;
    if (hasDeletions) {
      for (const row of Object.values(previousTable)) if (!table[row.id]) removedRows.push(row);
    }

    this.table = table;
    this.rowCount = ids.length;
    return { removedRows, addedRows };
  }

  listChangedIds(table: Record<string, Row>): string[] {
    const { removedRows, addedRows } = this.diffTable(table);
    return removedRows.concat(addedRows).map(({ id }) => id);
  }
}

/** Keeps the rows of a table grouped by their defect. */
class DefectRowIndex<Row extends { id: string; defectId: string }> {
  private readonly tracker = new TableTracker<Row>();
  private readonly rowsByDefectId = new Map<string, Row[]>();

  listRows(defectId: string): Row[] {
    return this.rowsByDefectId.get(defectId) ?? [];
  }

  /** Returns the ids of the defects whose rows changed. */
  applyTable(table: Record<string, Row>): string[] {
    const { removedRows, addedRows } = this.tracker.diffTable(table);
    for (const row of addedRows) {
      // A replaced row keeps its index, which orders the photos that have the same `takenAt`.
      const rows = this.listRows(row.defectId);
      const index = rows.findIndex(({ id }) => id === row.id);
      rows[index === -1 ? rows.length : index] = row;
      this.rowsByDefectId.set(row.defectId, rows);
    }
    for (const row of removedRows) {
      const otherRows = this.listRows(row.defectId).filter((other) => other !== row);
      this.rowsByDefectId.set(row.defectId, otherRows);
    }
    return removedRows.concat(addedRows).map(({ defectId }) => defectId);
  }
}

/** An incremental `listDefectDetails` for the successive, immutable tables of one project. */
export class DefectDetailsCache {
  private readonly referenceTrackers = REFERENCED_ENTITIES.map((entity) => ({
    entity,
    tracker: new TableTracker(),
  }));
  private readonly defectTracker = new TableTracker();
  private readonly photoIndex = new DefectRowIndex<Photo>();
  private readonly fixReportIndex = new DefectRowIndex<FixReport>();
  private details: DefectDetails[] = [];

  /** An item keeps its identity until one of its records changes. */
  listDetails(tables: ProjectTables): DefectDetails[] {
    const staleIds = new Set([
      ...this.defectTracker.listChangedIds(tables.defect),
      ...this.photoIndex.applyTable(tables.photo),
      ...this.fixReportIndex.applyTable(tables.fix_report),
      ...this.listIdsWithChangedReferences(tables),
    ]);
    if (staleIds.size === 0) return this.details;

    const details = this.details.filter(({ defect }) => !staleIds.has(defect.id));
    for (const id of staleIds) {
      const defect = tables.defect[id];
      if (!defect) continue;
      const photos = this.photoIndex.listRows(id);
      details.push(buildDefectDetails(tables, defect, photos, this.fixReportIndex.listRows(id)));
    }
    // All but the rebuilt items are in order, so this sort takes linear time.
    this.details = details.sort((left, right) => compareByNumber(left.defect, right.defect));
    return this.details;
  }

  private listIdsWithChangedReferences(tables: ProjectTables): string[] {
    const changedIds = new Set<string | null | undefined>(
      this.referenceTrackers.flatMap(({ entity, tracker }) =>
        tracker.listChangedIds(tables[entity]),
      ),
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
