import { groupBy } from '@/utils/collections';

import {
  type AppliedChange,
  describeChange,
  type Evidence,
  listDefectEvents,
} from '../oracle/evidence';

// The operations never write the same value twice to one of these.
const UNIQUE_VALUE_FIELDS = ['title', 'description', 'x', 'reinspectionNote'];

interface DefectEdit {
  change: AppliedChange;
  field: string;
  /** The `rowVersion` of each history entry that records this edit's value. */
  eventVersions: number[];
}

function listDefectEdits({ appliedChanges, snapshot }: Evidence): DefectEdit[] {
  const entries = Object.values(snapshot.tables.defect_event).flatMap((event) =>
    event.changes.map(({ field, newValue }) => ({
      key: `${event.defectId} ${field} ${newValue}`,
      rowVersion: event.rowVersion,
    })),
  );
  const entriesByKey = groupBy(entries, ({ key }) => key);

  const changes = appliedChanges.filter(({ entity }) => entity === 'defect');
  const initialValuesById = new Map(
    changes
      .filter(({ optimisticRecord }) => optimisticRecord)
      .map(({ entityId, delivery }) => [entityId, delivery.acceptedPayload]),
  );

  // The history that a restore lost is not recovered.
  return changes
    .filter(({ delivery }) => !delivery.isRolledBack)
    .flatMap((change) =>
      Object.entries(change.delivery.acceptedPayload)
        .filter(([field]) => UNIQUE_VALUE_FIELDS.includes(field))
        // The history omits initial values, and a retried creation takes those of later edits.
        .filter(([field, value]) => value !== initialValuesById.get(change.entityId)?.[field])
        .map(([field, value]) => {
          const matches = entriesByKey.get(`${change.entityId} ${field} ${value}`) ?? [];
          return { change, field, eventVersions: matches.map(({ rowVersion }) => rowVersion) };
        }),
    );
}

export function* findMiscountedEdits(evidence: Evidence): Iterable<string> {
  for (const { change, field, eventVersions } of listDefectEdits(evidence)) {
    if (eventVersions.length !== 1) {
      yield `${field} of ${describeChange(change)} is ${eventVersions.length} times in the history`;
    }
  }
}

export function* findReorderedEdits(evidence: Evidence): Iterable<string> {
  const lastVersionsByKey = new Map<string, number>();
  for (const { change, field, eventVersions } of listDefectEdits(evidence)) {
    const key = `${change.action.deviceName} ${change.entityId} ${field}`;
    if (Math.min(...eventVersions) < (lastVersionsByKey.get(key) ?? 0)) {
      yield `${field} of ${describeChange(change)} was overwritten by that device's earlier edit`;
    }
    lastVersionsByKey.set(key, Math.max(...eventVersions));
  }
}

export function* findReopenedDefects({ appliedChanges, snapshot }: Evidence): Iterable<string> {
  for (const change of appliedChanges.filter(({ isRecoverable }) => isRecoverable)) {
    const status = snapshot.tables.defect[change.entityId]?.status;
    if (change.delivery.acceptedPayload.status === 'compliant' && status !== 'compliant') {
      yield `${describeChange(change)} set compliant, but the server has status ${status}`;
    }
  }
  for (const { kind, changes, defectId } of Object.values(snapshot.tables.defect_event)) {
    const statusChange = changes.find(({ field }) => field === 'status');
    if (kind !== 'reinspection_superseded' && statusChange?.oldValue === 'compliant') {
      yield `the history of defect ${defectId} goes from compliant to ${statusChange.newValue}`;
    }
  }
}

/** The operations reassign only defects that their device shows as open. */
export function* findLateReassignments(evidence: Evidence): Iterable<string> {
  const closedDefectIds = new Set<string>();
  for (const { kind, changes, defectId } of listDefectEvents(evidence)) {
    if (kind !== 'updated') continue;
    if (closedDefectIds.has(defectId) && changes.some(({ field }) => field === 'contractorId')) {
      yield `defect ${defectId} was reassigned after it became compliant`;
    }
    if (changes.some(({ newValue }) => newValue === 'compliant')) closedDefectIds.add(defectId);
  }
}
