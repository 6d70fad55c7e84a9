import { listNumbers } from '@/dev/testing/defectListQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Language } from '@/types/records';

import { listDefectDetails } from './defectDetails';
import { DefectSearch } from './defectSearch';

function searchNumbers({ tables }: ProjectFactory, query: string, language: Language = 'fr') {
  return listNumbers(new DefectSearch(language).findMatches(listDefectDetails(tables), query));
}

describe('by number', () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { number: 3, description: 'Longueur 12 cm' });
  for (const number of [12, 47, 112, 120]) factory.createRecord('defect', { number });

  it('ranks the exact number, then longer numbers, then texts', () => {
    expect(searchNumbers(factory, '12')).toEqual([12, 120, 3]);
  });

  it.each(['n° 12', 'N°12', 'nº 12', 'no 12', 'Nr. 12', 'n. 12', '#12', '12*', ' 012 '])(
    'reads "%s" as a number',
    (query) => {
      expect(searchNumbers(factory, query)).toEqual([12, 120]);
    },
  );

  it.each(['47, 12', '12,47', '12 47', 'n° 12; n° 47*,'])(
    'finds only the numbers of "%s"',
    (query) => {
      expect(searchNumbers(factory, query)).toEqual([12, 47]);
    },
  );

  it('combines a number with a word', () => {
    expect(searchNumbers(factory, 'fissure #47')).toEqual([47]);
  });
});

describe('by text', () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect');
  factory.createRecord('floor', { label: 'Attique' });
  factory.createRecord('unit', { label: 'B-23' });
  factory.createRecord('room', { name: 'Hall d’entrée' });
  factory.createRecord('defect', {
    title: 'Carreau ébréché',
    translations: { fr: 'Carreau ébréché', de: 'Platte beschädigt', it: 'Piastrella', en: 'Tile' },
    description: 'Derrière la porte <b> 🚪',
    contractorId: factory.createRecord('contractor', { company: 'Müller AG', cfcCode: '281.6' }).id,
  });

  it.each([
    ['title', 'EBRECHE'],
    ['description', 'derriere'],
    ['apartment', 'b-23'],
    ['room', "d'entree"],
    ['floor', 'attique'],
    ['contractor', 'muller'],
    ['CFC code', '281.6'],
  ])('matches the %s without accents', (_field, query) => {
    expect(searchNumbers(factory, query)).toEqual([2]);
  });

  it('matches words of several fields in any order', () => {
    expect(searchNumbers(factory, 'müller hall carreau')).toEqual([2]);
  });

  it('requires every word', () => {
    expect(searchNumbers(factory, 'carreau séjour')).toEqual([]);
  });

  it.each(['beschadigt', 'carreau'])('matches the title "%s" for a German reader', (query) => {
    expect(searchNumbers(factory, query, 'de')).toEqual([2]);
  });

  it.each(['<b>', '🚪'])('matches "%s" literally', (query) => {
    expect(searchNumbers(factory, query)).toEqual([2]);
  });

  it('returns every defect for a blank query', () => {
    expect(searchNumbers(factory, '  ')).toEqual([1, 2]);
  });
});

it.each(['unit', 'floor'] as const)('finds a defect by the new label of its %s', (entity) => {
  const factory = new ProjectFactory();
  factory.createRecord('defect');
  const [details] = listDefectDetails(factory.tables);
  const search = new DefectSearch('fr');
  search.indexDefects([details!]);

  const renamedDetails = { ...details!, [entity]: { ...details![entity], label: 'Attique' } };

  expect(search.findMatches([renamedDetails], 'attique')).toEqual([renamedDetails]);
});
