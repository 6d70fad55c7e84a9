import { buildChange, buildCreation, buildDeletion } from '@/domain/changes';
import { type MemberDetails, normalizeEmail } from '@/domain/members';
import type { Schemas } from '@/types/api';
import type { ProjectMember } from '@/types/records';

import type { AppThunk } from '../store';
import { discardFailedEntry, saveChanges, syncRecords } from './records';

export function addMember(projectId: string, email: string): AppThunk {
  return saveChanges([
    buildCreation('project_member', projectId, { email: normalizeEmail(email) }),
  ]);
}

/** Removing the user's own member leaves the project. */
export function removeMember(member: MemberDetails): AppThunk {
  // The server has no row to delete for an invitation that it refused.
  if (member.invitation?.errorCode) return discardFailedEntry(member.invitation.id);
  return saveChanges([
    { ...buildDeletion('project_member', member), isDeparture: member.isCurrentUser },
  ]);
}

/** Pulls the effect of a request that succeeded. Never rejects: the engine retries a failed pull. */
function syncAfterRequest(): AppThunk {
  return async (dispatch) => {
    await Promise.allSettled([dispatch(syncRecords())]);
  };
}

export function transferProject(newOwner: ProjectMember): AppThunk {
  return async (dispatch, _, services) => {
    // Queued invitations and removals would be refused after the transfer.
    await dispatch(syncRecords());
    await services.getWorkspace().api.transferProject(newOwner.projectId, newOwner.id);
    await dispatch(syncAfterRequest());
  };
}

export function deleteProject(projectId: string): AppThunk {
  return saveChanges([buildChange('project', { id: projectId, projectId }, 'delete', {})]);
}

export function listDeletedProjects(): AppThunk<Promise<Schemas['DeletedProject'][]>> {
  return async (dispatch, _, services) => {
    // The server lists a deletion only once it has left the queue.
    await dispatch(syncRecords());
    return services.getWorkspace().api.listDeletedProjects();
  };
}

export function restoreProject(projectId: string): AppThunk {
  return async (dispatch, _, services) => {
    await services.getWorkspace().api.restoreProject(projectId);
    await dispatch(syncAfterRequest());
  };
}
