import { ProjectFactory } from '@/dev/testing/projectFactory';

import { listDefectDetails } from './defectDetails';
import { suggestDeadlineDate } from './reportEntries';
import { getContractorScopeFields } from './reports';

it('switches to the language of the chosen contractor', () => {
  const factory = new ProjectFactory({ reportLanguages: ['fr'] });
  const contractor = factory.createRecord('contractor', { language: 'de' });
  const report = factory.createRecord('report', { language: 'fr' });

  expect(getContractorScopeFields(factory.tables, report, contractor.id).language).toBe('de');
});

it('keeps a language that the author chose when the contractor changes', () => {
  const factory = new ProjectFactory({ reportLanguages: ['fr'] });
  const contractor = factory.createRecord('contractor', { language: 'de' });
  const report = factory.createRecord('report', { language: 'it' });

  expect(getContractorScopeFields(factory.tables, report, contractor.id).language).toBe('it');
});

it.each([
  [['2027-01-25', '2027-01-18', null], '2027-01-25'],
  [['2027-01-04', null], '2027-02-07'],
])('suggests for the due dates %j the clearance deadline %s', (dueDates, expectedDate) => {
  const factory = new ProjectFactory();
  for (const dueDate of dueDates) factory.createRecord('defect', { dueDate });
  const report = factory.createRecord('report', { inspectionDate: '2027-01-08' });
  const defects = listDefectDetails(factory.tables);

  expect(suggestDeadlineDate(report, 'deadline:defect_clearance', defects)).toBe(expectedDate);
});
