import { type Cell, getCellText } from './sheet';
import { COLUMN_RULES, type ColumnName, type ColumnRule, splitWords } from './vocabulary';

export const HEADER_SEARCH_ROW_COUNT = 100;
const MAX_COLUMN_COUNT = 200;
const MAX_TITLE_LENGTH = 80;

export interface Header {
  rowIndex: number;
  titles: string[];
  columnIndexes: Partial<Record<ColumnName, number>>;
}

/** Returns the index of the rule's best keyword in `title`, or Infinity if it does not match. */
function rankTitle(title: string, { keywords, qualifiers }: ColumnRule): number {
  if (!title || title.length > MAX_TITLE_LENGTH) return Infinity;
  // Each part of "Entreprise / Firma" or of "CFC (3 chiffres)" counts as a title.
  const ranks = title
    .split(/[/()]/)
    .map(splitWords)
    .filter(
      (words) =>
        qualifiers === 'any' ||
        words.every((word) => keywords.includes(word) || qualifiers.includes(word)),
    )
    .map((words) => keywords.findIndex((keyword) => words.includes(keyword)))
    .filter((rank) => rank !== -1);
  return Math.min(...ranks);
}

function matchColumns(titles: string[]): Header['columnIndexes'] {
  const columnIndexes: Header['columnIndexes'] = {};
  const unassignedTitles = [...titles];
  for (const rule of COLUMN_RULES) {
    const ranks = unassignedTitles.map((title) => rankTitle(title, rule));
    const bestRank = Math.min(...ranks);
    if (bestRank === Infinity) continue;
    const columnIndex = ranks.indexOf(bestRank);
    columnIndexes[rule.columnName] = columnIndex;
    unassignedTitles[columnIndex] = '';
  }
  return columnIndexes;
}

/** Returns the first row that has a title for both the company and the CFC code. */
export function findHeader(rows: Cell[][]): Header | undefined {
  for (const [rowIndex, row] of rows.slice(0, HEADER_SEARCH_ROW_COUNT).entries()) {
    if (row.length < 2) continue;
    const titles = row.slice(0, MAX_COLUMN_COUNT).map(getCellText);
    const columnIndexes = matchColumns(titles);
    if (columnIndexes.company !== undefined && columnIndexes.cfcCode !== undefined) {
      return { rowIndex, titles, columnIndexes };
    }
  }
  return undefined;
}

export function listIgnoredTitles({ titles, columnIndexes }: Header): string[] {
  const usedIndexes = Object.values(columnIndexes);
  return titles.filter((title, index) => title && !usedIndexes.includes(index));
}
