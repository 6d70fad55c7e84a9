import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { Schemas } from '@/types/api';

import { describeChange, type Evidence, type TrackedChange } from '../oracle/evidence';
import { type Action, listReferences } from '../oracle/journal';

const PARENT_ENTITIES = ['floor', 'unit', 'room', 'contractor'];

function hasInvalidTitle({ payload }: TrackedChange): boolean {
  return String(payload.title).length > FIELD_LIMITS.DefectFields.title;
}

function hasLostAccess({ appliedChanges }: Evidence, action: Action, projectId: string): boolean {
  return appliedChanges.some(
    (change) =>
      change.projectId === projectId &&
      change.op === 'delete' &&
      (change.entity === 'project' || (change.entity === 'project_member' && !action.isOwner)),
  );
}

function dependsOnRefusedCreation({ changes }: Evidence, change: TrackedChange): boolean {
  const references = listReferences(change);
  return changes.some(
    (other) =>
      other !== change &&
      other.optimisticRecord &&
      other.delivery?.errorCodes.size &&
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
      return hasLostAccess(evidence, change.action, change.projectId);
    case 'not_project_owner':
      return change.entity === 'project' && change.op === 'delete' && !change.action.isOwner;
    case 'already_member':
      return change.entity === 'project_member';
    case 'record_in_use':
      return change.op === 'delete' && PARENT_ENTITIES.includes(change.entity);
    case 'validation_failed':
      return hasInvalidTitle(change) || dependsOnRefusedCreation(evidence, change);
    case 'parent_missing':
    case 'record_not_found':
      return dependsOnRefusedCreation(evidence, change);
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
      if (errorCode !== 'project_not_found' || !hasLostAccess(evidence, action, projectId)) {
        yield `file ${key} failed with ${errorCode}`;
      }
    }
  }
}
