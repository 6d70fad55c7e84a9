import { SERVER_LIMITS } from '@/constants/fieldLimits.generated';
import { i18n } from '@/locales';
import type { Project, ProjectMember, ProjectTables, User } from '@/types/records';
import type { PendingChange } from '@/types/sync';
import { formatDate, formatTime } from '@/utils/dates';
import { compareNaturally } from '@/utils/text';

/** The server's limit per project, which includes the owner. */
export const MAX_MEMBER_COUNT = SERVER_LIMITS.projectMemberCount;

/** `invited` has no account yet; `unsent` and `refused` exist only on this device. */
export type MemberStatus = 'active' | 'invited' | 'unsent' | 'refused';

export interface MemberDetails extends ProjectMember {
  status: MemberStatus;
  isCurrentUser: boolean;
  /** The queued change that creates the member, until the server accepts it. */
  invitation?: PendingChange;
}

export function isProjectOwner(project: Project, user: User): boolean {
  // `ownerId` is empty until the server confirms the project, which until then only its creator has.
  return project.ownerId === user.id || project.ownerId === '';
}

export function getMemberLabel({ name, email }: Pick<ProjectMember, 'name' | 'email'>): string {
  return name || email;
}

/** The first letters of the first and last word of the name, or of the address before its `@`. */
export function getMemberInitials({ name, email }: Pick<ProjectMember, 'name' | 'email'>): string {
  const words = name ? name.split(/\s+/) : email.replace(/@.*/, '').split(/[._]/);
  const [firstLetter = '', ...otherLetters] = words.flatMap((word) => [...word].slice(0, 1));
  return (firstLetter + (otherLetters.at(-1) ?? '')).toUpperCase();
}

function getMemberStatus(member: ProjectMember, invitation?: PendingChange): MemberStatus {
  if (invitation) return invitation.errorCode ? 'refused' : 'unsent';
  const hasAccount = member.role === 'owner' || member.name !== '' || member.lastSyncedAt !== null;
  return hasAccount ? 'active' : 'invited';
}

/** Predicts the member that the server creates together with a project. */
function buildOwnerMember(projectId: string, { id, email, name }: User): ProjectMember {
  return {
    id,
    projectId,
    rowVersion: 0,
    deletedAt: null,
    email,
    name,
    role: 'owner',
    lastSyncedAt: null,
  };
}

function compareMembers(left: ProjectMember, right: ProjectMember): number {
  if (left.role !== right.role) return left.role === 'owner' ? -1 : 1;
  return compareNaturally(getMemberLabel(left), getMemberLabel(right));
}

/** The owner first, then the colleagues by label. */
export function listMembers(
  tables: ProjectTables,
  user: User,
  changes: PendingChange[],
): MemberDetails[] {
  const [project] = Object.values(tables.project);
  const members = Object.values(tables.project_member);
  if (project && isProjectOwner(project, user) && !members.some(({ role }) => role === 'owner')) {
    members.push(buildOwnerMember(project.id, user));
  }

  return members.sort(compareMembers).map((member) => {
    const invitation = changes.find(
      ({ entityId, op }) => entityId === member.id && op === 'upsert',
    );
    return {
      ...member,
      status: getMemberStatus(member, invitation),
      isCurrentUser: member.email === user.email,
      invitation,
    };
  });
}

export function normalizeEmail(email: string): string {
  return email.trim().toLowerCase();
}

/** Returns why the server would refuse to add `email` to `members`, or `null`. */
export function findInvitationError(
  members: MemberDetails[],
  email: string,
): 'alreadyMember' | 'limitReached' | null {
  if (members.some((member) => member.email === normalizeEmail(email))) return 'alreadyMember';
  const memberCount = members.filter(({ status }) => status !== 'refused').length;
  return memberCount >= MAX_MEMBER_COUNT ? 'limitReached' : null;
}

export function formatLastSync({ lastSyncedAt }: ProjectMember): string {
  return lastSyncedAt
    ? i18n.t('members.lastSent', { date: formatDate(lastSyncedAt), time: formatTime(lastSyncedAt) })
    : i18n.t('members.nothingSent');
}
