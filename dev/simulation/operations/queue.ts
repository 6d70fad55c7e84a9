import { discardFailedEntry, retryFailedEntries } from '@/services/sync/failedEntries';
import { discardProject } from '@/services/sync/projectAccess';
import type { Workspace } from '@/services/sync/workspace';
import type { PendingChange, PendingUpload } from '@/types/sync';

import type { OperationContext, OperationResult } from './context';

export function listQueueEntries({ replica }: Workspace): (PendingChange | PendingUpload)[] {
  return [...replica.listChanges(), ...replica.listUploads()];
}

export function listFailedEntries(workspace: Workspace): (PendingChange | PendingUpload)[] {
  return listQueueEntries(workspace).filter(({ errorCode }) => errorCode);
}

/** Waiting for the server also limits the rate of operations to what a slow machine can serve. */
export function syncRecords({ workspace }: OperationContext): OperationResult {
  return workspace.syncEngine.syncRecords();
}

export function syncFiles({ workspace }: OperationContext): OperationResult {
  return workspace.syncEngine.syncFiles();
}

export async function retryEntries({ workspace, random }: OperationContext): OperationResult {
  const entry = random.pickItem(listFailedEntries(workspace));
  if (!entry) return 'skipped';
  await retryFailedEntries(
    workspace.replica,
    entry.projectId,
    random.pickItem([entry.id, undefined]),
  );
  workspace.syncEngine.requestSync();
}

export async function discardEntry(context: OperationContext): OperationResult {
  const { workspace, random, journal, device } = context;
  const entry = random.pickItem(listFailedEntries(workspace));
  if (!entry) return 'skipped';
  journal.recordDiscard(device.actor, entry);
  await discardFailedEntry(workspace, entry.id);
}

export async function discardReadOnlyProject(context: OperationContext): OperationResult {
  const { workspace, random, journal, device } = context;
  const { readOnlyProjectIds, cursor } = workspace.replica.getValues();
  const projectId = random.pickItem(readOnlyProjectIds);
  if (!projectId) return 'skipped';
  // Until the device has noticed a restore, it may hold the only copy of what the server lost.
  if (journal.expiredCursors.includes(cursor)) journal.unrecoverableIds.add(projectId);
  for (const entry of listQueueEntries(workspace)) {
    if (entry.projectId !== projectId) continue;
    journal.recordDiscard(device.actor, { ...entry, errorCode: 'project_not_found' });
  }
  await discardProject(workspace, projectId);
}
