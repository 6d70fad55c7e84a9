import { filterQueues } from '@/domain/queue';
import type { AccountMutation } from '@/services/storage/accountStorage';

import { buildRetryMutation } from './failedEntries';
import type { LocalData } from './localData';
import type { Replica } from './replica';

const NO_ACCESS_ERROR_CODE = 'project_not_found';

function buildRemovalMutation(replica: Replica, projectIds: string[]): AccountMutation {
  if (projectIds.length === 0) return {};
  const isRemoved = ({ projectId }: { projectId: string }): boolean =>
    projectIds.includes(projectId);
  const { numberChanges, readOnlyProjectIds, removedProjectIds } = replica.getValues();
  return {
    removed: {
      ...filterQueues(replica.getQueues(), isRemoved),
      records: replica.listConfirmedRecords().filter(({ record }) => isRemoved(record)),
    },
    values: {
      numberChanges: numberChanges.filter((numberChange) => !isRemoved(numberChange)),
      readOnlyProjectIds: readOnlyProjectIds.filter((id) => !projectIds.includes(id)),
      removedProjectIds: [...removedProjectIds, ...projectIds],
    },
  };
}

/**
 * Handles the stored projects that are not among `accessibleIds`: one with unsent work turns
 * read-only and its entries fail, any other leaves the device.
 */
export function buildEndedAccessMutation(
  replica: Replica,
  accessibleIds: string[],
): AccountMutation {
  const queues = replica.getQueues();
  const queuedIds = new Set(
    [...queues.changes, ...queues.uploads].map(({ projectId }) => projectId),
  );
  const endedIds = replica.listConfirmedProjectIds().filter((id) => !accessibleIds.includes(id));
  const readOnlyProjectIds = endedIds.filter((id) => queuedIds.has(id));
  const removableIds = endedIds.filter((id) => !queuedIds.has(id));

  const { changes, uploads } = filterQueues(
    queues,
    ({ projectId, errorCode }) => !errorCode && readOnlyProjectIds.includes(projectId),
  );
  const { removed, values } = buildRemovalMutation(replica, removableIds);
  const { removedProjectIds } = { ...replica.getValues(), ...values };
  return {
    saved: {
      changes: changes.map((change) => ({ ...change, errorCode: NO_ACCESS_ERROR_CODE })),
      uploads: uploads.map((upload) => ({ ...upload, errorCode: NO_ACCESS_ERROR_CODE })),
    },
    removed,
    values: {
      ...values,
      readOnlyProjectIds,
      // A project that has returned can get new files.
      removedProjectIds: removedProjectIds.filter((id) => !accessibleIds.includes(id)),
    },
  };
}

/** Retries the entries that failed for lack of access to a project among `accessibleIds`. */
export async function resumeAccessibleProjects(
  replica: Replica,
  accessibleIds: string[],
): Promise<void> {
  await replica.commitMutation(() => {
    const entries = filterQueues(
      replica.getQueues(),
      ({ projectId, errorCode }) =>
        errorCode === NO_ACCESS_ERROR_CODE && accessibleIds.includes(projectId),
    );
    return buildRetryMutation(replica, entries);
  });
}

/** Removes a read-only project with its unsent work. Does nothing once access has returned. */
export async function discardProject(
  { replica, fileStore }: LocalData,
  projectId: string,
): Promise<void> {
  await replica.commitMutation(() => {
    const isReadOnly = replica.getValues().readOnlyProjectIds.includes(projectId);
    return buildRemovalMutation(replica, isReadOnly ? [projectId] : []);
  });
  await deleteRemovedProjectFiles({ replica, fileStore });
}

/** Never rejects: after a failure or a kill, the next pull deletes the remaining files. */
export async function deleteRemovedProjectFiles({ replica, fileStore }: LocalData): Promise<void> {
  async function deleteFiles(projectId: string): Promise<void> {
    await fileStore.deleteProjectFiles(projectId);
    await replica.commitMutation(() => {
      const { removedProjectIds } = replica.getValues();
      return { values: { removedProjectIds: removedProjectIds.filter((id) => id !== projectId) } };
    });
  }

  await Promise.allSettled(replica.getValues().removedProjectIds.map(deleteFiles));
}
