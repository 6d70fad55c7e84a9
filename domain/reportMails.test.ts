import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Signatory } from '@/types/records';

import { listMailCandidates } from './reportMails';

const PAINTER = { company: 'Peinture SA', email: 'info@peinture.example' };
const ELECTRICIAN = { company: 'Elektro AG', email: 'info@elektro.example' };
const BUYER = { role: 'role:buyer', email: 'buyer@home.example' };

function listCandidates(scope: 'painter' | 'unit' | 'all', signatories: Partial<Signatory>[] = []) {
  const factory = new ProjectFactory();
  factory.createRecord('contractor', ELECTRICIAN);
  const painter = factory.createRecord('contractor', PAINTER);
  factory.createRecord('project_member', { email: 'colleague@firm.example' });
  const report = factory.createRecord('report', {
    scopeContractorId: scope === 'painter' ? painter.id : null,
    scopeUnitId: scope === 'unit' ? factory.createRecord('unit').id : null,
  });
  for (const fields of signatories) factory.createRecord('signatory', fields);
  return listMailCandidates(factory.tables, report);
}

function listPreselectedEmails(...parameters: Parameters<typeof listCandidates>) {
  return listCandidates(...parameters)
    .filter(({ isPreselected }) => isPreselected)
    .map(({ email }) => email);
}

it('preselects a contractor for its own report', () => {
  expect(listPreselectedEmails('painter')).toEqual([PAINTER.email]);
});

it('preselects only the signatories for an apartment’s report of all contractors', () => {
  expect(listPreselectedEmails('unit', [BUYER])).toEqual([BUYER.email]);
});

it('marks a buyer as outside the scope of a building’s report', () => {
  expect(listCandidates('all', [BUYER])[0]).toMatchObject({
    isPreselected: false,
    disclosure: 'otherApartments',
  });
});

it.each([
  ['role', { role: 'role:contractor', email: 'foreman@mail.example' }],
  ['address', { role: 'Peintre', email: 'Info@Peinture.example' }],
  ['company', { role: 'Peintre', company: 'peinture sa', email: 'foreman@mail.example' }],
])('does not preselect a signatory whose %s is a contractor’s for all contractors', (_, fields) => {
  expect(listPreselectedEmails('all', [fields])).toEqual([]);
});

it('preselects the signatory of the report’s own contractor', () => {
  const foreman = { role: 'role:contractor', email: 'foreman@mail.example' };

  expect(listPreselectedEmails('painter', [foreman])).toContain(foreman.email);
});

it('marks a signatory of another contractor as outside the scope', () => {
  const foreman = { role: 'role:contractor', company: 'Elektro AG', email: 'foreman@mail.example' };

  expect(listCandidates('painter', [foreman])[0]).toMatchObject({
    isPreselected: false,
    disclosure: 'otherContractors',
  });
});

it('trusts the address of a signatory over its company', () => {
  const signatory = { company: PAINTER.company, email: ELECTRICIAN.email };

  expect(listPreselectedEmails('painter', [signatory])).toEqual([PAINTER.email]);
});

it('lists an address once, whatever its case', () => {
  const candidates = listCandidates('all', [{ email: 'Colleague@firm.example' }]);

  expect(candidates.map(({ email }) => email)).toEqual([
    'colleague@firm.example',
    ELECTRICIAN.email,
    PAINTER.email,
  ]);
});

it('leaves out a signatory without an address', () => {
  const groups = listCandidates('all', [{ email: null }]).map(({ group }) => group);

  expect(groups).not.toContain('signatories');
});
