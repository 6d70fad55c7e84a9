import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';

import { findFollowUpReport } from './followUpReports';

const SCOPE = { scopeUnitId: 'unit-id', scopeFloorId: null, scopeContractorId: null };

it('finds the user’s draft of the scope', () => {
  const factory = new ProjectFactory();
  factory.createRecord('report', { ...SCOPE, kind: 'clearance', scopeUnitId: 'other-unit-id' });
  factory.createRecord('report', { ...SCOPE, kind: 'clearance', authorId: 'colleague-id' });
  const draft = factory.createRecord('report', { ...SCOPE, kind: 'clearance' });

  expect(findFollowUpReport(factory.tables, 'clearance', SCOPE, TEST_USER.id)).toEqual(draft);
});

it.each([
  ['2027-01-10T09:00:00Z', true],
  ['2027-03-10T09:00:00Z', false],
  [undefined, false],
])('with signedAfter %s, finding a report of February is %s', (signedAfter, isExpected) => {
  const factory = new ProjectFactory();
  const signedAt = '2027-02-10T09:00:00Z';
  factory.createRecord('report', { ...SCOPE, kind: 'clearance', status: 'signed', signedAt });

  const report = findFollowUpReport(factory.tables, 'clearance', SCOPE, TEST_USER.id, signedAfter);

  expect(report !== undefined).toBe(isExpected);
});
