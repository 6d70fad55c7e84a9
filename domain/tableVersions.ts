/** Immutable tables, with their rows in an array, since enumerating a large object is slow. */

type Table<Row> = Record<string, Row>;

export interface RowUpdate<Row> {
  entityId: string;
  /** `null` deletes the row. */
  record: Row | null;
}

/** A replaced row is both removed and added. */
interface TableDiff<Row> {
  removedRows: Row[];
  addedRows: Row[];
}

const rowsByTable = new WeakMap<object, unknown[]>();

/** Equals `Object.values(table)`, in constant time for a result of `updateTable`. */
export function listRows<Row>(table: Table<Row>): readonly Row[] {
  return (rowsByTable.get(table) as Row[] | undefined) ?? Object.values(table);
}

/** Returns a copy of `table` with `updates` applied in order, or `table` if they change nothing. */
export function updateTable<Row extends { id: string }>(
  table: Table<Row>,
  updates: RowUpdate<Row>[],
): Table<Row> {
  if (updates.every(({ entityId, record }) => (table[entityId] ?? null) === record)) return table;

  let rows = listRows(table).slice();
  const copy: Table<Row> = {};
  for (const row of rows) copy[row.id] = row;

  let hasReplacements = false;
  let hasDeletions = false;
  for (const { entityId, record } of updates) {
    if (record) {
      if (copy[entityId]) hasReplacements = true;
      else rows.push(record);
      copy[entityId] = record;
    } else if (copy[entityId]) {
      hasDeletions = true;
      delete copy[entityId];
    }
  }

  if (hasDeletions) rows = Object.values(copy);
  else if (hasReplacements) rows = rows.map(({ id }) => copy[id]!);
  rowsByTable.set(copy, rows);
  return copy;
}

export function diffTables<Row extends { id: string }>(
  previousTable: Table<Row>,
  table: Table<Row>,
): TableDiff<Row> {
  const diff: TableDiff<Row> = { removedRows: [], addedRows: [] };
  if (table === previousTable) return diff;

  const previousRows = listRows(previousTable);
  const rows = listRows(table);
  if (previousRows.length === 0) return { ...diff, addedRows: rows.slice() };

  const rowCount = Math.max(previousRows.length, rows.length);
  for (let index = 0; index < rowCount; index++) {
    const previousRow = previousRows[index];
    const row = rows[index];
    // Only a deletion shifts the indexes, so most rows need no lookup by id.
    if (row === previousRow) continue;
    if (previousRow && previousRow !== table[previousRow.id]) diff.removedRows.push(previousRow);
    if (row && row !== previousTable[row.id]) diff.addedRows.push(row);
  }
  return diff;
}
