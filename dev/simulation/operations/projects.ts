import { buildCreation, buildDeletion } from '@/domain/changes';
import type { ProjectMember, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { createId } from '@/utils/ids';

import { COLLEAGUE_EMAIL } from '../account';
import {
  listProjects,
  type OperationContext,
  type OperationResult,
  type ProjectContext,
} from './context';
import { saveAction } from './saveAction';

// With few projects, the devices' transactions compete for the same row lock.
const MAX_PROJECT_COUNT = 2;

function buildInvitation(projectId: string): RecordChange {
  return buildCreation('project_member', projectId, { email: COLLEAGUE_EMAIL });
}

function findColleague(tables: ProjectTables): ProjectMember | undefined {
  return Object.values(tables.project_member).find(({ email }) => email === COLLEAGUE_EMAIL);
}

export async function createProject(context: OperationContext): OperationResult {
  const { device, index } = context;
  if (!device.account.isOwner || listProjects(device).length >= MAX_PROJECT_COUNT) return 'skipped';
  const projectId = createId();
  const fields = { name: `Project ${index}`, createdAt: new Date().toISOString() };
  return saveAction(context, [
    buildCreation('project', projectId, fields),
    buildInvitation(projectId),
  ]);
}

/** The server refuses it from the colleague. */
export async function deleteProject(context: ProjectContext): OperationResult {
  if (listProjects(context.device).length < MAX_PROJECT_COUNT) return 'skipped';
  return saveAction(context, [buildDeletion('project', context.project)]);
}

export async function addColleague(context: ProjectContext): OperationResult {
  if (!context.device.account.isOwner || findColleague(context.tables)) return 'skipped';
  return saveAction(context, [buildInvitation(context.project.id)]);
}

/** On the colleague's own device, this leaves the project. */
export async function removeColleague(context: ProjectContext): OperationResult {
  const colleague = findColleague(context.tables);
  if (!colleague) return 'skipped';
  return saveAction(context, [buildDeletion('project_member', colleague)]);
}
