import type { ProjectMember } from '@/types/records';

import { ProjectFactory, TEST_USER } from './projectFactory';

export const COLLEAGUE = { email: 'colleague@firm.example', name: 'Atelier Nord' };

/** A project that the test user owns, with one colleague. */
export function createOwnedProject(colleagueFields: Partial<ProjectMember> = {}) {
  const factory = new ProjectFactory();
  factory.createRecord('project_member', { email: TEST_USER.email, role: 'owner' });
  const colleague = factory.createRecord('project_member', { ...COLLEAGUE, ...colleagueFields });
  return { factory, colleague };
}

/** A project of another account, in which the test user is a colleague. */
export function createJoinedProject() {
  const factory = new ProjectFactory({ ownerId: 'owner-id' });
  factory.createRecord('project_member', { ...COLLEAGUE, role: 'owner' });
  const currentMember = factory.createRecord('project_member', { email: TEST_USER.email });
  return { factory, currentMember };
}
