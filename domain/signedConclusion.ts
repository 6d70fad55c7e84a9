import type { ProjectTables, Report } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { findFieldChange } from './defectHistory';
import type { getConclusionKey } from './reports';

function findIdsWithEditedSeverity(
  tables: ProjectTables,
  queuedChanges: RecordChange[],
): Set<string> {
  return new Set([
    ...Object.values(tables.defect_event)
      .filter((event) => event.kind === 'updated' && findFieldChange(event, 'severity'))
      .map(({ defectId }) => defectId),
    ...queuedChanges
      .filter((change) => !change.optimisticRecord && 'severity' in change.payload)
      .map(({ entityId }) => entityId),
  ]);
}

/**
 * Returns the key of the conclusion that the PDF of `report` prints, or `null` if it cannot be
 * derived. A report stores no severity, and an event's time does not tell whether the author's
 * device had that event, so only a severity that was never edited is known.
 */
export function findSignedConclusionKey(
  tables: ProjectTables,
  { conclusion, defectSnapshots }: Report,
  queuedChanges: RecordChange[],
): ReturnType<typeof getConclusionKey> | null {
  if (conclusion !== 'accepted_with_defects') return conclusion;
  const editedIds = findIdsWithEditedSeverity(tables, queuedChanges);
  const severities = defectSnapshots.map(({ id }) =>
    editedIds.has(id) ? undefined : tables.defect[id]?.severity,
  );
  if (severities.includes('major')) return 'accepted_with_defects';
  return severities.includes(undefined) ? null : 'accepted_with_minor_defects';
}
