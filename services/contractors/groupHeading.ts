import { LANGUAGES } from '@/constants/languages';
import { findCfcEntry } from '@/domain/contractorCodes';

import { type Cell, getCellText, hasContent } from './sheet';
import { type ColumnName, splitWords } from './vocabulary';

// A code of one or two digits and an optional label: `21`, `CFC 21` or `21 Gros œuvre 1`.
const GROUP_CODE_PATTERN = /^(?:(?:cfc|bkp|ccc) ?)?(\d\d?)(?: (\D+\d?))?$/i;

/** Whether each word of `text` is in the catalogue's labels for `groupCode` or its complete lot. */
function isGroupLabel(text: string, groupCode: string): boolean {
  const labels = [groupCode, `${groupCode}0`].flatMap((code) =>
    LANGUAGES.map((language) => findCfcEntry(code)?.[language]),
  );
  const labelWords = splitWords(labels.join(' '));
  const words = splitWords(text);
  return words.length > 0 && words.every((word) => labelWords.includes(word));
}

/** Whether `row` has a group's code and label, and no contractor. `cells` are its imported cells. */
export function isGroupHeading(row: Cell[], cells: Partial<Record<ColumnName, Cell>>): boolean {
  const { cfcCode, company, ...contactCells } = cells;
  const [, groupCode, inlineLabel] = GROUP_CODE_PATTERN.exec(getCellText(cfcCode)) ?? [];
  if (!groupCode || Object.values(contactCells).some(hasContent)) return false;
  if (hasContent(company)) return isGroupLabel(getCellText(company), groupCode);
  return inlineLabel !== undefined || row.filter(hasContent).length > 1;
}
