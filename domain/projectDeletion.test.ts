import { ProjectFactory } from '@/dev/testing/projectFactory';

import { countDaysUntilPurge, countDeletedRecords, matchesProjectName } from './projectDeletion';

describe('matchesProjectName', () => {
  const PROJECT_NAME = "Résidence d'Ouchy";

  it.each([
    ['another letter case', "RÉSIDENCE d'ouchy"],
    ['extra spaces', " Résidence  d'Ouchy "],
    ['a decomposed accent', "Re\u0301sidence d'Ouchy"],
    ['a curly apostrophe', 'Résidence d’Ouchy'],
  ])('accepts %s', (_, typedName) => {
    expect(matchesProjectName(PROJECT_NAME, typedName)).toBe(true);
  });

  it.each([
    ['an empty text', ''],
    ['a part of the name', 'Résidence'],
    ['a missing accent', "Residence d'Ouchy"],
  ])('refuses %s', (_, typedName) => {
    expect(matchesProjectName(PROJECT_NAME, typedName)).toBe(false);
  });
});

it('does not count a draft as a signed report', () => {
  const factory = new ProjectFactory();
  factory.createRecord('report', { status: 'signed' });
  factory.createRecord('report', { status: 'draft' });

  expect(countDeletedRecords(factory.tables).signedReportCount).toBe(1);
});

describe('countDaysUntilPurge', () => {
  const purgeAt = '2027-02-07T12:00+01:00';

  it('counts 30 days on the day of the deletion, also with a slow device clock', () => {
    expect(countDaysUntilPurge(purgeAt, new Date('2027-01-08T11:00+01:00'))).toBe(30);
  });

  it('counts 0 days after purgeAt', () => {
    expect(countDaysUntilPurge(purgeAt, new Date(2027, 1, 9))).toBe(0);
  });
});

it('counts a report that has a signature and is not finalised as signed', () => {
  const factory = new ProjectFactory();
  factory.createRecord('signatory', { signatureStatus: 'signed' });

  expect(countDeletedRecords(factory.tables).signedReportCount).toBe(1);
});
