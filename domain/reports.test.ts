import { ProjectFactory } from '@/dev/testing/projectFactory';

import { buildContractorScopeChanges } from './reportEntries';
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
  ['', { company: 'Peinture SA' }],
  ['Typed company', undefined],
])('updates the signatory company "%s" with the contractor to %j', (company, expectedPayload) => {
  const factory = new ProjectFactory();
  const contractor = factory.createRecord('contractor', { company: 'Peinture SA' });
  const report = factory.createRecord('report');
  factory.createRecord('signatory', { role: 'role:contractor', company });

  const [, signatoryChange] = buildContractorScopeChanges(factory.tables, report, contractor.id);

  expect(signatoryChange?.payload).toEqual(expectedPayload);
});
