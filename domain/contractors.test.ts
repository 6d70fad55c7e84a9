import { findCfcGroup, searchCfcEntries } from './contractors';

it('groups a code under its two-digit heading', () => {
  expect(findCfcGroup('281.6')?.code).toBe('28');
});

it('finds a trade by a query without accents', () => {
  expect(searchCfcEntries('echafaud', 'fr').map(({ code }) => code)).toEqual(['211.1']);
});

it('leaves headings out of the search results', () => {
  expect(searchCfcEntries('28', 'fr').map(({ code }) => code)).not.toContain('28');
});
