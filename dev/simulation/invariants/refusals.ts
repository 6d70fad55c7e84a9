import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { Schemas } from '@/types/api';
import type { RecordChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';

import { describeChange, type Evidence, type TrackedChange } from '../oracle/evidence';
import { listReferences } from '../oracle/journal';

const PARENT_ENTITIES = ['floor', 'unit', 'room', 'contractor'];

function hasInvalidTitle({ changes }: Evidence, change: RecordChange): boolean {
  // A retried creation is sent with the values of its later edits.
  const sources = change.optimisticRecord
    ? changes.filter(({ entityId }) => entityId === change.entityId)
    : [change];
  return sources.some(
    ({ payload }) => String(payload.title).length > FIELD_LIMITS.DefectFields.title,
  );
}

function hasLostAccess({ appliedChanges }: Evidence, projectId: string, isOwner: boolean): boolean {
  return appliedChanges
    .filter((change) => change.projectId === projectId)
    .filter(({ entity }) => entity === 'project' || (entity === 'project_member' && !isOwner))
    .some(
      ({ op, optimisticRecord, delivery }) =>
        op === 'delete' || (optimisticRecord && delivery.isRolledBack),
    );
}

function dependsOnMissingRecord({ changes }: Evidence, change: TrackedChange): boolean {
  const references = listReferences(change);
  return changes.some(
    (other) =>
      other !== change &&
      other.optimisticRecord &&
      (other.delivery?.errorCodes.size || !other.isRecoverable) &&
      references.includes(other.entityId),
  );
}

function isJustified(
  evidence: Evidence,
  change: TrackedChange,
  errorCode: Schemas['ErrorCode'] | undefined,
): boolean {
  switch (errorCode) {
    case 'project_not_found':
      return hasLostAccess(evidence, change.projectId, change.action.isOwner);
    case 'not_project_owner':
      return change.entity === 'project' && change.op === 'delete' && !change.action.isOwner;
    case 'already_member':
      return change.entity === 'project_member';
    case 'record_in_use':
      return change.op === 'delete' && PARENT_ENTITIES.includes(change.entity);
    case 'validation_failed':
      return hasInvalidTitle(evidence, change) || dependsOnMissingRecord(evidence, change);
    case 'parent_missing':
    case 'record_not_found':
      return dependsOnMissingRecord(evidence, change);
    default:
      return false;
  }
}

/** Without this check, a server that refused everything would satisfy the other invariants. */
export function* findUnjustifiedRefusals(evidence: Evidence): Iterable<string> {
  const { discardedChanges, discardedUploads } = evidence.journal;
  const discardsByChangeId = groupBy(discardedChanges, ({ changeId }) => changeId);
  for (const change of evidence.changes) {
    const errorCodes = new Set([
      ...(change.delivery?.errorCodes ?? []),
      ...(discardsByChangeId.get(change.changeId) ?? []).map(({ errorCode }) => errorCode),
    ]);
    for (const errorCode of errorCodes) {
      if (!isJustified(evidence, change, errorCode)) {
        yield `${describeChange(change)} failed with ${errorCode}`;
      }
    }
  }

  for (const { key, errorCode, projectId, isOwner } of discardedUploads) {
    if (errorCode !== 'project_not_found' || !hasLostAccess(evidence, projectId, isOwner)) {
      yield `file ${key} failed with ${errorCode}`;
    }
  }
}

/** A lost state can conflict with what was done since, but only a later edit makes it invalid. */
export function* findRefusedRecoveries(evidence: Evidence): Iterable<string> {
  const changes = evidence.journal.discardedChanges.filter(({ lostRowVersion }) => lostRowVersion);
  for (const change of changes) {
    const { errorCode, entity, entityId, projectId, isOwner } = change;
    if (errorCode === 'validation_failed' && hasInvalidTitle(evidence, change)) continue;
    const isConflict =
      errorCode === 'record_in_use' ||
      errorCode === 'already_member' ||
      (errorCode === 'project_not_found' && hasLostAccess(evidence, projectId, isOwner));
    if (!isConflict) yield `the recovery of ${entity} ${entityId} failed with ${errorCode}`;
  }
}
