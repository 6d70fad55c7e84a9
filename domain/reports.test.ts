import { ProjectFactory } from '@/dev/testing/projectFactory';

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
