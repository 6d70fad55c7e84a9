import { ProjectFactory } from '@/dev/testing/projectFactory';

import {
  findCfcGroup,
  MAX_CFC_CODE_COUNT,
  parseCfcCodes,
  suggestCfcCodes,
} from './contractorCodes';
import { buildContractorUpdate, findCfcError, getContractorFormValues } from './contractorEditing';
import {
  buildContractorCopy,
  buildImportChanges,
  listImportCandidates,
  listSameNameContractors,
} from './contractorImport';
import {
  type ContractorDetails,
  countContractorReferences,
  createContractorSearch,
} from './contractors';

let factory: ProjectFactory;
beforeEach(() => {
  factory = new ProjectFactory();
});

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

  it.each([
    ['285.1', 'peintre Maler pittore painter'],
    ['232', 'electricien Elektriker elettricista electrician'],
    ['281.6', 'carreleur carrelages Plattenleger piastrellista tiler'],
    ['273', 'menuisier Schreiner falegname joiner'],
    ['271', 'plâtrier Gipser gessatore plasterer'],
    ['272.2', 'serrurier Schlosser fabbro metalworker'],
    ['242', 'chauffagiste Heizungsmonteur termoidraulico heating'],
    ['254', 'plomberie Sanitärinstallateur idraulico plumbers'],
  ])('finds %s by each of the words %s', (expectedCode, words) => {
    const unmatchedWords = words
      .split(' ')
      .filter((word) => !suggestCfcCodes(word, 'fr').includes(expectedCode));

    expect(unmatchedWords).toEqual([]);
  });

  it('does not suggest kitchens for a plumber', () => {
    expect(suggestCfcCodes('plombier', 'fr')).not.toContain('258');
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

  it('does not report a contractor as its own duplicate', () => {
    const { id, company } = factory.createRecord('contractor');

    expect(listSameNameContractors(factory.tables, company, id)).toEqual([]);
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
      { index: 1, status: 'new' },
      { index: 0, status: 'present' },
    ]);
  });

  it('copies no link token', () => {
    const contractor = factory.createRecord('contractor', { linkToken: 'secret-token' });

    expect(JSON.stringify(buildContractorCopy('other', contractor))).not.toContain('secret-token');
  });
});

describe('import of a present contractor', () => {
  const DUO: ContractorDetails = {
    company: 'Duo SA',
    cfcCode: '271',
    additionalCfcCodes: [],
    contactName: '',
    phoneNumber: '',
    email: null,
    language: 'fr',
  };

  function buildChanges(...sources: Partial<ContractorDetails>[]) {
    const contractors = sources.map((source) => ({ ...DUO, ...source }));
    return buildImportChanges(
      factory.projectId,
      listImportCandidates(factory.tables.contractor, contractors),
    );
  }

  it('adds a missing code and keeps the main code', () => {
    factory.createRecord('contractor', DUO);

    expect(buildChanges({ cfcCode: '285.1' })[0]?.payload).toEqual({
      additionalCfcCodes: ['285.1'],
    });
  });

  it('fills only the empty fields', () => {
    factory.createRecord('contractor', { ...DUO, phoneNumber: '021' });

    const [change] = buildChanges({ phoneNumber: '026', email: 'a@duo.ch', language: 'de' });

    expect(change?.payload).toEqual({ email: 'a@duo.ch' });
  });

  it('changes nothing when the source has nothing new', () => {
    const details = { ...DUO, additionalCfcCodes: ['285.1'], email: 'a@duo.ch' };
    factory.createRecord('contractor', details);

    expect(buildChanges(details)).toEqual([]);
  });

  it('keeps two contractors of one name separate', () => {
    factory.createRecord('contractor', DUO);
    factory.createRecord('contractor', { ...DUO, cfcCode: '285.1', email: 'b@duo.ch' });

    expect(buildChanges({ additionalCfcCodes: ['285.1'], email: 'b@duo.ch' })).toEqual([]);
  });

  it('accumulates the codes of two sources of one name', () => {
    factory.createRecord('contractor', DUO);

    const changes = buildChanges({ cfcCode: '285.1' }, { cfcCode: '227.1' });

    expect(changes.at(-1)?.payload).toEqual({ additionalCfcCodes: ['285.1', '227.1'] });
  });

  it('adds no more codes than the server stores', () => {
    const additionalCfcCodes = Array.from({ length: MAX_CFC_CODE_COUNT - 1 }, (_, index) =>
      String(100 + index),
    );
    factory.createRecord('contractor', { ...DUO, additionalCfcCodes });

    expect(buildChanges({ cfcCode: '285.1' })).toEqual([]);
  });
});

it('finds a contractor by a keyword of its trade', () => {
  const tiler = factory.createRecord('contractor', { cfcCode: '281.6a' });
  const contractors = [tiler, factory.createRecord('contractor', { cfcCode: '281.7' })];

  expect(createContractorSearch(contractors, 'fr')('carreleurs')).toEqual([tiler]);
});

it('finds a contractor by the trade of an additional code', () => {
  const plasterer = factory.createRecord('contractor', { additionalCfcCodes: ['271'] });
  const contractors = [plasterer, factory.createRecord('contractor')];

  expect(createContractorSearch(contractors, 'fr')('platrerie')).toEqual([plasterer]);
});
