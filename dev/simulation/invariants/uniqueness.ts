import { groupBy } from '@/utils/collections';

import type { Evidence } from '../oracle/evidence';

export function* findDuplicateNumbers({ snapshot }: Evidence): Iterable<string> {
  const groups = groupBy(
    Object.values(snapshot.tables.defect),
    ({ projectId, number }) => `number ${number} in project ${projectId}`,
  );
  for (const [key, defects] of groups) {
    if (defects.length > 1) yield `${defects.length} defects have ${key}`;
  }
}

/** A device that has pulled one of two rows with the same version may never get the other. */
export function* findDuplicateRowVersions({ snapshot }: Evidence): Iterable<string> {
  const groups = groupBy(
    Object.values(snapshot.tables).flatMap((table) => Object.values(table)),
    ({ projectId, rowVersion }) => `rowVersion ${rowVersion} in project ${projectId}`,
  );
  for (const [key, rows] of groups) {
    if (rows.length > 1) yield `${rows.length} rows have ${key}`;
  }
}
