import { diffTables, listRows, type RowUpdate, updateTable } from './tableVersions';

interface Row {
  id: string;
  title?: string;
}

const [first, second, third] = [{ id: 'first' }, { id: 'second' }, { id: 'third' }];
const editedFirst = { ...first, title: 'Tache' };

function buildSave(record: Row): RowUpdate<Row> {
  return { entityId: record.id, record };
}

function buildDeletion({ id }: Row): RowUpdate<Row> {
  return { entityId: id, record: null };
}

const table = updateTable<Row>({}, [first, second].map(buildSave));

describe.each([
  ['an addition', [buildSave(third)], [], [third]],
  ['a repeated addition', [buildSave(third), buildSave(third)], [], [third]],
  ['a replacement', [buildSave(editedFirst)], [first], [editedFirst]],
  ['a deletion', [buildDeletion(first)], [first], []],
  ['a deletion and an addition', [buildDeletion(first), buildSave(third)], [first], [third]],
  ['a deletion that is undone', [buildDeletion(first), buildSave(first)], [], []],
])('after %s', (_description, updates, removedRows, addedRows) => {
  it('lists the values of the table', () => {
    const nextTable = updateTable(table, updates);

    expect(listRows(nextTable)).toEqual(Object.values(nextTable));
  });

  it('keeps the rows of the previous table', () => {
    updateTable(table, updates);

    expect(listRows(table)).toEqual([first, second]);
  });

  it('finds the rows that differ', () => {
    expect(diffTables(table, updateTable(table, updates))).toEqual({ removedRows, addedRows });
  });
});

it('lists the current values of a table that is changed in place', () => {
  const mutableTable: Record<string, Row> = { first };
  listRows(mutableTable);
  mutableTable.second = second;

  expect(listRows(mutableTable)).toEqual([first, second]);
});
