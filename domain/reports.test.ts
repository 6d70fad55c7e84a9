import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';

import { buildReportCreation, getContractorScopeFields } from './reports';

it('starts a draft in the first report language of the project, without a conclusion', () => {
  const factory = new ProjectFactory({ reportLanguages: ['it', 'fr'] });

  const change = buildReportCreation(factory.tables, factory.projectId, TEST_USER.id);

  expect(change.optimisticRecord).toMatchObject({ language: 'it', conclusion: null });
});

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
