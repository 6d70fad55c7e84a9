import { ProjectFactory } from '@/dev/testing/projectFactory';

import type { MemberDetails } from './members';
import { findReportWarnings, hasWarnings } from './reportWarnings';

const NOW = new Date('2027-01-08T12:00:00Z');
const PARTIES = { clientName: 'PPE du Port', siteManagementName: 'Atelier SA' };

function createContractorReport() {
  const factory = new ProjectFactory(PARTIES);
  const contractorId = factory.createRecord('contractor').id;
  const report = factory.createRecord('report', { scopeContractorId: contractorId });
  const findWarnings = () => findReportWarnings(factory.tables, report, [], NOW);
  return { factory, report, contractorId, findWarnings };
}

it('counts the open defects without a contractor', () => {
  const { factory, findWarnings } = createContractorReport();
  factory.createRecord('defect', { contractorId: null });
  factory.createRecord('defect', { contractorId: null, status: 'compliant' });

  expect(findWarnings().unassignedCount).toBe(1);
});

it('counts only the disputes of other contractors', () => {
  const { factory, contractorId, findWarnings } = createContractorReport();
  factory.createRecord('defect', { contractorId, isDisputed: true });
  const otherId = factory.createRecord('contractor').id;
  factory.createRecord('defect', { contractorId: otherId, isDisputed: true });

  expect(findWarnings().disputedCount).toBe(1);
});

it('ignores an unassigned defect of another apartment', () => {
  const { factory, report } = createContractorReport();
  factory.createRecord('defect', { contractorId: null });
  const unitReport = { ...report, scopeUnitId: factory.createRecord('unit').id };

  expect(hasWarnings(findReportWarnings(factory.tables, unitReport, [], NOW))).toBe(false);
});

it('has no warning for a report of all contractors', () => {
  const factory = new ProjectFactory(PARTIES);
  factory.createRecord('defect', { contractorId: null });
  const report = factory.createRecord('report');

  expect(hasWarnings(findReportWarnings(factory.tables, report, [], NOW))).toBe(false);
});

it('counts the defects that were due before the inspection', () => {
  const { factory, contractorId, findWarnings } = createContractorReport();
  factory.createRecord('defect', { contractorId, dueDate: '2027-01-07' });
  factory.createRecord('defect', { contractorId, dueDate: '2027-01-20' });

  expect(findWarnings().overdueCount).toBe(1);
});

it.each([
  ['refused', true],
  ['accepted_with_defects', false],
] as const)('for keys with the conclusion %s, sets the warning to %s', (conclusion, expected) => {
  const factory = new ProjectFactory(PARTIES);
  const keys = [{ label: 'key:apartment', count: 5 }];
  const report = factory.createRecord('report', { conclusion, keys });

  expect(hasWarnings(findReportWarnings(factory.tables, report, [], NOW))).toBe(expected);
});

it('warns of a buyer in a report of the whole building', () => {
  const { factory, findWarnings } = createContractorReport();
  factory.createRecord('signatory', { role: 'role:buyer' });

  expect(findWarnings().hasBuyerOutsideScope).toBe(true);
});

it.each([
  [['role:site_management'], true],
  [['role:site_management', 'role:client'], false],
])('for the signatories %j, warns that no other party signs: %s', (roles, expectedResult) => {
  const { factory, findWarnings } = createContractorReport();
  for (const role of roles) factory.createRecord('signatory', { role });

  expect(hasWarnings(findWarnings())).toBe(expectedResult);
});

it('names the party that neither the project nor a signatory gives', () => {
  const factory = new ProjectFactory({ clientName: '', siteManagementName: '' });
  const report = factory.createRecord('report');
  factory.createRecord('signatory', { role: 'role:site_management', name: 'Şahin' });

  expect(findReportWarnings(factory.tables, report, [], NOW).unnamedRoles).toEqual(['role:client']);
});

it.each<[Partial<MemberDetails>, number]>([
  [{ lastSyncedAt: '2027-01-08T10:59:00Z' }, 1],
  [{ lastSyncedAt: '2027-01-08T11:01:00Z' }, 0],
  [{ lastSyncedAt: null }, 1],
  [{ lastSyncedAt: null, status: 'invited' }, 0],
  [{ lastSyncedAt: null, isCurrentUser: true }, 0],
])('counts the colleague %j as unsynced %d times', (fields, expectedCount) => {
  const { factory, report } = createContractorReport();
  const member = { status: 'active', isCurrentUser: false, ...fields } as MemberDetails;

  const { unsyncedColleagues } = findReportWarnings(factory.tables, report, [member], NOW);

  expect(unsyncedColleagues).toHaveLength(expectedCount);
});
