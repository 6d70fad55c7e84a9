import { groupBy } from '@/utils/collections';

import {
  describeAction,
  describeChange,
  type Evidence,
  hasReachedServer,
  isApplied,
  isSavedEarlierOnSameDevice,
  type TrackedChange,
} from '../oracle/evidence';

/** Retry may omit a field that the same device has edited since. */
function listLostFields(change: TrackedChange, recordChanges: TrackedChange[]): string[] {
  const laterChanges = recordChanges.filter((other) => isSavedEarlierOnSameDevice(change, other));
  return Object.keys(change.payload)
    .filter((field) => !(field in (change.delivery?.acceptedPayload ?? {})))
    .filter((field) => !laterChanges.some(({ payload }) => field in payload));
}

/** A colleague who was added and removed after a backup needs no row once it is restored. */
function isRolledBackMemberRemoval({ entity, op, delivery }: TrackedChange): boolean {
  return entity === 'project_member' && op === 'delete' && Boolean(delivery?.isRolledBack);
}

export function* findLostChanges({ changes, journal, snapshot }: Evidence): Iterable<string> {
  const changesByRecordId = groupBy(changes, ({ entityId }) => entityId);
  for (const change of changes.filter(({ isRecoverable }) => isRecoverable)) {
    const recordChanges = changesByRecordId.get(change.entityId) ?? [];
    const hasRow = change.entityId in snapshot.tables[change.entity];
    if (isApplied(change) && !hasRow && !recordChanges.some(isRolledBackMemberRemoval)) {
      yield `${describeChange(change)} was accepted, but the row does not exist`;
    }
    if (journal.discardedIds.has(change.changeId)) continue;
    if (change.op === 'delete' && !isApplied(change)) {
      yield `${describeChange(change)} was never applied`;
    }
    const lostFields = listLostFields(change, recordChanges);
    if (lostFields.length > 0) yield `${describeChange(change)} lost the fields ${lostFields}`;
  }
}

export function* findLostFiles(evidence: Evidence): Iterable<string> {
  const { discardedIds, unrecoverableIds } = evidence.journal;
  for (const action of evidence.committedActions) {
    for (const { key, projectId, sha256 } of action.files) {
      if (unrecoverableIds.has(key) || unrecoverableIds.has(projectId)) continue;
      const serverHash = evidence.snapshot.fileHashes[key];
      if (!serverHash && discardedIds.has(key)) continue;
      if (serverHash !== sha256) {
        yield `file ${key} of ${describeAction(action)} has hash ${serverHash}, expected ${sha256}`;
      }
    }
  }
}

export function* findSentFailedSaves(evidence: Evidence): Iterable<string> {
  for (const action of evidence.journal.actions) {
    if (action.outcome === 'failed' && hasReachedServer(action, evidence)) {
      yield `${describeAction(action)} was reported as failed, but reached the server`;
    }
  }
}

export function* findSentUndoneActions(evidence: Evidence): Iterable<string> {
  for (const action of evidence.journal.actions) {
    if (action.outcome === 'undone' && hasReachedServer(action, evidence)) {
      yield `${describeAction(action)} was undone, but reached the server`;
    }
  }
}

export function* findUnknownRecords({ journal, snapshot }: Evidence): Iterable<string> {
  const { project, contractor, floor, unit, room, plan, defect, photo } = snapshot.tables;
  const tables = { project, contractor, floor, unit, room, plan, defect, photo };
  for (const [entity, table] of Object.entries(tables)) {
    for (const id of Object.keys(table)) {
      const isKnown = journal.getCreationIndex(id) !== undefined || photo[id]?.role === 'fix';
      if (!isKnown) yield `the server has ${entity} ${id}, which no user created`;
    }
  }
}

export function* findMiscountedFixes({ journal, snapshot }: Evidence): Iterable<string> {
  const fixesByNote = groupBy(Object.values(snapshot.tables.fix_report), ({ note }) => note);
  for (const note of journal.fixNotes) {
    const count = fixesByNote.get(note)?.length ?? 0;
    if (count !== 1) yield `the server has ${count} fix reports with note "${note}"`;
  }
}
