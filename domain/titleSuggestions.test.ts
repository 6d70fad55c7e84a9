import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Language } from '@/types/records';

import { DEFECT_CATALOGUE } from './catalogues/defects';
import { filterTitleSuggestions, rankTitleSuggestions } from './titleSuggestions';

const CATALOGUE_SIZE = Object.keys(DEFECT_CATALOGUE).length;

let factory: ProjectFactory;
beforeEach(() => {
  factory = new ProjectFactory();
});

function createDefects(roomName: string, title: string, count = 1) {
  factory.createRecord('room', { name: roomName });
  for (let index = 0; index < count; index++) factory.createRecord('defect', { title });
}

function rankTitles(roomName?: string, language: Language = 'fr') {
  const room = roomName ? factory.createRecord('room', { name: roomName }) : undefined;
  return rankTitleSuggestions(factory.tables, room, language).map(({ title }) => title);
}

it('starts with the usual defects of the room', () => {
  expect(rankTitles('Salle de bains').slice(0, 3)).toEqual([
    'Joint silicone à refaire',
    'Carreau ébréché',
    'Fuite au siphon',
  ]);
});

it('uses the language of the reader, not that of the room name', () => {
  expect(rankTitles('SdB', 'de')[0]).toBe('Silikonfuge erneuern');
});

it('starts with the most frequent defects without a room', () => {
  expect(rankTitles().slice(0, 2)).toEqual(['Retouche de peinture', 'Fissure dans l’enduit']);
});

it('puts first a title that was used twice in the same kind of room', () => {
  createDefects('Bad 2', 'Porte-linge de travers', 2);

  expect(rankTitles('Salle de bains')[0]).toBe('Porte-linge de travers');
});

it('lists a one-off title after the most usual defects of the room', () => {
  createDefects('Bad 2', 'Porte-linge de travers');

  expect(rankTitles('Salle de bains').indexOf('Porte-linge de travers')).toBe(5);
});

it('treats rooms with the same unknown name as one kind', () => {
  createDefects('Sauna 1', 'Banc fendu', 2);

  expect(rankTitles('Sauna 2')[0]).toBe('Banc fendu');
});

it('sorts the titles of a kind of room by their use count', () => {
  createDefects('Séjour', 'Store bloqué', 3);
  createDefects('Séjour', 'Retouche de peinture');

  expect(rankTitles('Séjour').slice(0, 2)).toEqual(['Store bloqué', 'Retouche de peinture']);
});

it('puts the later of two equally used titles first', () => {
  createDefects('Séjour', 'Premier', 2);
  createDefects('Séjour', 'Second', 2);

  expect(rankTitles('Séjour').slice(0, 2)).toEqual(['Second', 'Premier']);
});

it('raises a usual title that was used in other kinds of room', () => {
  createDefects('Séjour', 'Vitrage rayé', 10);

  expect(rankTitles('Chambre 1').slice(0, 6)).toContain('Vitrage rayé');
});

it('keeps an unusual title out of the first six, however often it was used elsewhere', () => {
  createDefects('Séjour', 'Parquet rayé', 200);

  expect(rankTitles('Salle de bains').slice(0, 6)).not.toContain('Parquet rayé');
});

it.each(['parquet raye', 'Parkett zerkratzt'])(
  'merges the typed title "%s" into its entry',
  (title) => {
    createDefects('Séjour', title);

    expect(rankTitles()).toHaveLength(CATALOGUE_SIZE);
  },
);

it('lists an own title once, as it was last typed', () => {
  createDefects('Séjour', "l'ilot <b> 🔧");
  createDefects('Séjour', 'L’îlot <b> 🔧');

  expect(rankTitles().filter((title) => title.includes('<b>'))).toEqual(['L’îlot <b> 🔧']);
});

it('finds a title with its translations and codes by the starts of its words', () => {
  const suggestions = rankTitleSuggestions(factory.tables, undefined, 'fr');

  expect(filterTitleSuggestions(suggestions, 'RAYE parq')).toMatchObject([
    { title: 'Parquet rayé', translations: { de: 'Parkett zerkratzt' }, cfcCodes: ['281.7'] },
  ]);
});
