import { ProjectFactory } from '@/dev/testing/projectFactory';

import { findCfcGroup, parseCfcCodes, suggestCfcCodes } from './contractorCodes';
import { buildContractorUpdate, findCfcError, getContractorFormValues } from './contractorEditing';
import { buildContractorCopy, listImportCandidates } from './contractorImport';
import { countContractorReferences, createContractorSearch } from './contractors';

let factory: ProjectFactory;
beforeEach(() => (factory = new ProjectFactory()));

describe('codes', () => {
  it('groups a code under its two-digit heading', () => {
    expect(findCfcGroup('281.6')?.code).toBe('28');
  });

  it('finds a trade by a query without accents', () => {
    expect(suggestCfcCodes('echafaud', 'fr')).toEqual(['211.1']);
  });

  it('finds a trade by its heading', () => {
    expect(suggestCfcCodes('électri', 'fr')).toContain('232');
  });

  it('suggests a typed code before its subcodes', () => {
    expect(suggestCfcCodes('285', 'fr')).toEqual(['285', '285.1']);
  });

  it('suggests a typed code that the catalogue lacks', () => {
    expect(suggestCfcCodes('299.9b', 'fr')).toEqual(['299.9b']);
  });

  it.each([
    ['281.0', ['281.0']],
    ['281,6', ['281.6']],
    ['232,236', ['232', '236']],
    ['CFC 281.6 Carrelage / 282.4', ['281.6', '282.4']],
    ['BKP232 und 236, 232', ['232', '236']],
    ['21 Gros œuvre 1', ['21']],
    ['="281.0"', ['281.0']],
    ['peinture', []],
  ])('parses %s', (text, expectedCodes) => {
    expect(parseCfcCodes(text)).toEqual(expectedCodes);
  });
});

describe('editing', () => {
  it.each([
    [[], '', 'cfcInvalid'],
    [['232'], 'peint', 'cfcInvalid'],
    [[], '232', undefined],
  ])('validates the codes %j with the query "%s"', (cfcCodes, cfcQuery, expectedError) => {
    expect(findCfcError({ cfcCodes, cfcQuery })).toBe(expectedError);
  });

  it('refuses more codes than the server stores', () => {
    const cfcCodes = Array.from({ length: 51 }, (_, index) => String(100 + index));

    expect(findCfcError({ cfcCodes, cfcQuery: '232' })).toBe('cfcTooMany');
  });

  it('does not send a field that only a colleague changed', () => {
    const contractor = factory.createRecord('contractor');
    const initialValues = getContractorFormValues(contractor, 'fr');

    const change = buildContractorUpdate({ ...contractor, contactName: 'Eva' }, initialValues, {
      ...initialValues,
      phoneNumber: '021',
    });

    expect(change.payload).toEqual({ phoneNumber: '021' });
  });

  it('counts a report for the contractor as a reference', () => {
    const { id } = factory.createRecord('contractor');
    factory.createRecord('report', { scopeContractorId: id });

    expect(countContractorReferences(factory.tables, id).reportCount).toBe(1);
  });
});

describe('import', () => {
  it('recognises a present company in another spelling', () => {
    const contractor = factory.createRecord('contractor', { company: 'L’Atelier Sàrl' });

    const candidates = listImportCandidates(factory.tables.contractor, [
      { ...contractor, company: "L'ATELIER S.à.r.l." },
      { ...contractor, company: 'L’Atelier SA' },
    ]);

    expect(candidates).toMatchObject([
      { index: 1, isPresent: false },
      { index: 0, isPresent: true },
    ]);
  });

  it('copies no link token', () => {
    const contractor = factory.createRecord('contractor', { linkToken: 'secret-token' });

    expect(JSON.stringify(buildContractorCopy('other', contractor))).not.toContain('secret-token');
  });
});

it('finds a contractor by the trade of an additional code', () => {
  const plasterer = factory.createRecord('contractor', { additionalCfcCodes: ['271'] });
  const contractors = [plasterer, factory.createRecord('contractor')];

  expect(createContractorSearch(contractors, 'fr')('platrerie')).toEqual([plasterer]);
});
