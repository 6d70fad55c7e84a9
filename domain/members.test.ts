import { COLLEAGUE, createJoinedProject, createOwnedProject } from '@/dev/testing/memberFactory';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import type { ProjectMember } from '@/types/records';
import type { PendingChange } from '@/types/sync';

import { buildChange } from './changes';
import {
  findInvitationError,
  getMemberInitials,
  isProjectOwner,
  listMembers,
  MAX_MEMBER_COUNT,
} from './members';

function buildPendingChange(
  member: ProjectMember,
  op: PendingChange['op'],
  errorCode?: PendingChange['errorCode'],
): PendingChange {
  return { ...buildChange('project_member', member, op, {}), id: 1, attempts: 0, errorCode };
}

describe('isProjectOwner', () => {
  it('accepts the creator of a project that the server has not confirmed', () => {
    expect(isProjectOwner(new ProjectFactory({ ownerId: '' }).project, TEST_USER)).toBe(true);
  });

  it('refuses a colleague', () => {
    expect(isProjectOwner(createJoinedProject().factory.project, TEST_USER)).toBe(false);
  });
});

describe('listMembers', () => {
  it('sorts the owner first, then the colleagues by name or address', () => {
    const { factory } = createOwnedProject({ name: 'Bureau Sud' });
    factory.createRecord('project_member', { email: 'atelier@firm.example' });

    const members = listMembers(factory.tables, TEST_USER, []);

    expect(members.map(({ email }) => email)).toEqual([
      TEST_USER.email,
      'atelier@firm.example',
      COLLEAGUE.email,
    ]);
  });

  it('lists the creator as the owner of a project created offline', () => {
    const { tables } = new ProjectFactory({ ownerId: '' });

    expect(listMembers(tables, TEST_USER, [])).toMatchObject([
      { email: TEST_USER.email, role: 'owner', status: 'active', isCurrentUser: true },
    ]);
  });

  it('marks a colleague without a name or sent changes as invited', () => {
    const { factory } = createOwnedProject({ name: '' });

    expect(listMembers(factory.tables, TEST_USER, [])[1].status).toBe('invited');
  });

  it('marks a colleague without a name who has sent changes as active', () => {
    const { factory } = createOwnedProject({ name: '', lastSyncedAt: '2027-01-08T09:00:00Z' });

    expect(listMembers(factory.tables, TEST_USER, [])[1].status).toBe('active');
  });

  it('marks a queued invitation as unsent', () => {
    const { factory, colleague } = createOwnedProject();
    const changes = [buildPendingChange(colleague, 'upsert')];

    expect(listMembers(factory.tables, TEST_USER, changes)[1].status).toBe('unsent');
  });

  it('marks a failed invitation as refused', () => {
    const { factory, colleague } = createOwnedProject();
    const changes = [buildPendingChange(colleague, 'upsert', 'invitation_limit_reached')];

    expect(listMembers(factory.tables, TEST_USER, changes)[1].status).toBe('refused');
  });
});

describe('findInvitationError', () => {
  function createMembers(memberCount: number) {
    const { factory } = createOwnedProject();
    for (let index = 2; index < memberCount; index++) {
      factory.createRecord('project_member', { email: `colleague-${index}@firm.example` });
    }
    return listMembers(factory.tables, TEST_USER, []);
  }

  it('refuses a member’s address typed with capitals and spaces', () => {
    expect(findInvitationError(createMembers(2), ' Colleague@Firm.example ')).toBe('alreadyMember');
  });

  it('accepts the last member within the limit', () => {
    expect(findInvitationError(createMembers(MAX_MEMBER_COUNT - 1), 'new@firm.example')).toBeNull();
  });

  it('refuses a member beyond the limit', () => {
    expect(findInvitationError(createMembers(MAX_MEMBER_COUNT), 'new@firm.example')).toBe(
      'limitReached',
    );
  });
});

it.each([
  ['étude du Lac', 'office@firm.example', 'ÉL'],
  ['Atelier', 'office@firm.example', 'A'],
  ['', 'site.office@firm.example', 'SO'],
])('abbreviates the name "%s" with the address %s to %s', (name, email, expectedInitials) => {
  expect(getMemberInitials({ name, email })).toBe(expectedInitials);
});
