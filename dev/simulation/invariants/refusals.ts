import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { Schemas } from '@/types/api';

import { describeChange, type Evidence, type TrackedChange } from '../oracle/evidence';
import { listReferences } from '../oracle/journal';

const PARENT_ENTITIES = ['floor', 'unit', 'room', 'contractor'];

function hasInvalidTitle({ payload }: TrackedChange): boolean {
  return String(payload.title).length > FIELD_LIMITS.DefectFields.title;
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
      return hasInvalidTitle(change) || dependsOnMissingRecord(evidence, change);
    case 'parent_missing':
    case 'record_not_found':
      return dependsOnMissingRecord(evidence, change);
    default:
      return false;
  }
}

/** Without this check, a server that refused everything would satisfy the other invariants. */
export function* findUnjustifiedRefusals(evidence: Evidence): Iterable<string> {
  const { discardCauses } = evidence.journal;
  for (const change of evidence.changes) {
    const shownCodes = discardCauses.has(change.changeId)
      ? [discardCauses.get(change.changeId)]
      : [];
    for (const errorCode of new Set([...(change.delivery?.errorCodes ?? []), ...shownCodes])) {
      if (!isJustified(evidence, change, errorCode)) {
        yield `${describeChange(change)} failed with ${errorCode}`;
      }
    }
  }

  for (const action of evidence.committedActions) {
    for (const { key, projectId } of action.files.filter((file) => discardCauses.has(file.key))) {
      const errorCode = discardCauses.get(key);
      if (
        errorCode !== 'project_not_found' ||
        !hasLostAccess(evidence, projectId, action.isOwner)
      ) {
        yield `file ${key} failed with ${errorCode}`;
      }
    }
  }
}

/** A lost state can conflict with what was done since the restore, but it is never invalid. */
export function* findRefusedRecoveries(evidence: Evidence): Iterable<string> {
  for (const change of evidence.journal.discardedRecoveryChanges) {
    const { errorCode, entity, entityId, projectId } = change;
    const isConflict =
      errorCode === 'record_in_use' ||
      errorCode === 'already_member' ||
      (errorCode === 'project_not_found' && hasLostAccess(evidence, projectId, false));
    if (!isConflict) yield `the recovery of ${entity} ${entityId} failed with ${errorCode}`;
  }
}
