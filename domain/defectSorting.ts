import { groupBy } from '@/utils/collections';

import { compareByLocation, type DefectDetails } from './defectDetails';
import { isAwaitingFix, isOpen } from './defects';

export const SORT_KEYS = ['number', 'location', 'dueDate'] as const;

export type SortKey = (typeof SORT_KEYS)[number];

/** Sorts after every ISO date. */
const MISSING_DUE_DATE = 'none';

/** Returns the values of `groups` in one list. `flat` is several times slower without a JIT. */
function concatGroups(groups: DefectDetails[][]): DefectDetails[] {
  return ([] as DefectDetails[]).concat(...groups);
}

/** Sorts the units, then each unit's defects, because comparing unit labels is slow. */
function sortByLocation(defects: DefectDetails[]): DefectDetails[] {
  return concatGroups(
    [...groupBy(defects, ({ unit }) => unit).values()]
      .sort(([left], [right]) => (left && right ? compareByLocation(left, right) : 0))
      .map((unitDefects) =>
        unitDefects.sort((left, right) => (left.room?.order ?? 0) - (right.room?.order ?? 0)),
      ),
  );
}

function sortByDueDate(defects: DefectDetails[]): DefectDetails[] {
  const defectsByDate = groupBy(defects, ({ defect }) => defect.dueDate ?? MISSING_DUE_DATE);
  return [...defectsByDate.keys()].sort().flatMap((date) => defectsByDate.get(date) ?? []);
}

/**
 * `defects` are in ascending number order, which breaks ties. By due date, those that await a fix
 * come first, then the reported fixes, then the compliant defects.
 */
export function sortDefects(defects: DefectDetails[], sortKey: SortKey): DefectDetails[] {
  switch (sortKey) {
    case 'number':
      return defects;
    case 'location':
      return sortByLocation(defects);
    case 'dueDate':
      return [
        ...sortByDueDate(defects.filter(({ defect }) => isAwaitingFix(defect))),
        ...sortByDueDate(defects.filter(({ defect }) => defect.status === 'fix_reported')),
        ...sortByDueDate(defects.filter(({ defect }) => !isOpen(defect))),
      ];
  }
}
