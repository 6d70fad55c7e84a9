import type { DefectEvent } from '@/domain/defectHistory';
import type { RecordChange } from '@/types/sync';

import type { ServerSnapshot } from '../serverClient';
import type { Action, Journal } from './journal';
import type { Delivery, TrafficLog } from './trafficLog';

export interface TrackedChange extends RecordChange {
  action: Action;
  delivery: Delivery | undefined;
  /** False when a restore lost a state of the record or of its project that no device has. */
  isRecoverable: boolean;
}

export interface AppliedChange extends TrackedChange {
  delivery: Delivery & { acceptedAt: number };
}

/** What the users did, what crossed the network and what the server holds. */
export interface Evidence {
  journal: Journal;
  trafficLog: TrafficLog;
  snapshot: ServerSnapshot;
  /** The saved actions, and the interrupted ones of which a part reached the server. */
  committedActions: Action[];
  /** The changes of `committedActions`, in the order of saving. */
  changes: TrackedChange[];
  appliedChanges: AppliedChange[];
}

export function hasReachedServer(
  { changes, files }: Action,
  { trafficLog, snapshot }: Pick<Evidence, 'trafficLog' | 'snapshot'>,
): boolean {
  return (
    changes.some(({ changeId }) => trafficLog.deliveriesByChangeId.has(changeId)) ||
    files.some(({ key }) => key in snapshot.fileHashes)
  );
}

export function isApplied(change: TrackedChange): change is AppliedChange {
  return change.delivery?.acceptedAt !== undefined;
}

export function isSavedEarlierOnSameDevice(change: TrackedChange, other: TrackedChange): boolean {
  return (
    change.action.deviceName === other.action.deviceName &&
    change.action.operationIndex < other.action.operationIndex
  );
}

/** False when the two were in flight together, and the server was free to choose their order. */
export function isAppliedBefore(change: AppliedChange, other: AppliedChange): boolean {
  return change.delivery.acceptedAt < other.delivery.sentAt;
}

/** Each defect's events are in the order in which the server recorded them. */
export function listDefectEvents({ snapshot }: Evidence): DefectEvent[] {
  return Object.values(snapshot.tables.defect_event).sort(
    (left, right) => left.rowVersion - right.rowVersion,
  );
}

export function describeAction({ operationIndex, deviceName }: Action): string {
  return `operation ${operationIndex} on ${deviceName}`;
}

export function describeChange({ op, entity, entityId, action }: TrackedChange): string {
  return `${op} of ${entity} ${entityId} (${describeAction(action)})`;
}

export function collectEvidence(
  journal: Journal,
  trafficLog: TrafficLog,
  snapshot: ServerSnapshot,
): Evidence {
  const committedActions = journal.actions.filter(
    (action) =>
      action.outcome === 'saved' ||
      (action.outcome === 'interrupted' && hasReachedServer(action, { trafficLog, snapshot })),
  );
  const changes = committedActions.flatMap((action) =>
    action.changes.map((change) => ({
      ...change,
      action,
      delivery: trafficLog.deliveriesByChangeId.get(change.changeId),
      isRecoverable: ![change.entityId, change.projectId].some((id) =>
        journal.unrecoverableIds.has(id),
      ),
    })),
  );
  const appliedChanges = changes.filter(isApplied);
  return { journal, trafficLog, snapshot, committedActions, changes, appliedChanges };
}
