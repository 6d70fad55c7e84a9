import { matchesQuery, normalizeForSearch, searchItems } from './text';

it.each([
  ['accents and case', 'Carreau ébréché', 'EBRECHE'],
  ['the order of words', 'Fuite au siphon', 'siph fuite'],
  ['a decomposed accent', 'Carreau e\u0301bre\u0301che\u0301', 'ébréché'],
  ['a ligature', 'Gros Œuvre', 'oeuvre'],
  ['a sharp s', 'Türschliesser', 'schließer'],
  ['the kind of apostrophe', 'Tache d’humidité', "d'hum"],
  ['a no-break space', 'Bad\u00a02', 'bad 2'],
])('matches regardless of %s', (_, text, query) => {
  expect(matchesQuery(text, query)).toBe(true);
});

it('requires each word of the query', () => {
  expect(matchesQuery('Fuite au siphon', 'fuite toit')).toBe(false);
});

it('reads the characters of a regular expression literally', () => {
  expect(searchItems(['a (b', 'ab'], '(b', normalizeForSearch)).toEqual(['a (b']);
});

it('puts matches at the start of a word first', () => {
  const titles = ['Carreau fendu', 'Infiltration d’eau', 'Tableau sous l’eau'];

  expect(searchItems(titles, 'eau', normalizeForSearch)).toEqual([
    'Infiltration d’eau',
    'Tableau sous l’eau',
    'Carreau fendu',
  ]);
});

it('returns all items for a blank query', () => {
  expect(searchItems(['b', 'a'], ' ', normalizeForSearch)).toEqual(['b', 'a']);
});
