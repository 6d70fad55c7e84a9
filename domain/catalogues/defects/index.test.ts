import { LANGUAGES } from '@/constants/languages';
import { normalizeForSearch } from '@/utils/text';

import { DEFECT_CATALOGUE, findCatalogueDefect } from '.';
import CFC_ENTRIES from '../cfcCodes.json';
import { GENERAL_ROOM, ROOM_CATALOGUE } from '../rooms';
import { getRoomKind, ROOM_KINDS } from './roomKinds';
import { listUsualDefects } from './usualRooms';

const ENTRIES = Object.values(DEFECT_CATALOGUE);
const TITLES = ENTRIES.flatMap((entry) => LANGUAGES.map((language) => entry[language]));

it('has at least 100 entries', () => {
  expect(ENTRIES.length).toBeGreaterThanOrEqual(100);
});

it('uses only codes of the CFC list', () => {
  const knownCodes = new Set(CFC_ENTRIES.map(({ code }) => code));
  const codes = ENTRIES.flatMap(({ cfcCodes }) => cfcCodes);

  expect(codes.filter((code) => !knownCodes.has(code))).toEqual([]);
});

it('keeps each title short enough for a chip', () => {
  expect(TITLES.filter((title) => title.length > 32)).toEqual([]);
});

it('has no sharp s and no straight apostrophe', () => {
  expect(TITLES.filter((title) => /[ß']/.test(title))).toEqual([]);
});

it.each(LANGUAGES)('finds each entry by its title in %s', (language) => {
  const foundEntries = ENTRIES.map((entry) =>
    findCatalogueDefect(normalizeForSearch(entry[language])),
  );

  expect(foundEntries).toEqual(ENTRIES);
});

it('gives each entry a usual room', () => {
  const usualEntries = new Set(ROOM_KINDS.flatMap(listUsualDefects));

  expect(ENTRIES.filter((entry) => !usualEntries.has(entry))).toEqual([]);
});

describe('getRoomKind', () => {
  it.each(ROOM_CATALOGUE.filter((room) => room !== GENERAL_ROOM))(
    'gives the suggested room $fr one known kind in all languages',
    (room) => {
      const kinds = new Set(LANGUAGES.map((language) => getRoomKind(room[language])));

      expect(ROOM_KINDS).toContain([...kinds].join());
    },
  );

  it.each([
    ['Chambre parents', 'bedroom'],
    ['Ch. 2', 'bedroom'],
    ['SdB', 'bathroom'],
    ['S.d.B. parents', 'bathroom'],
    ['WC/douche', 'showerRoom'],
    ['Balcon chambre 2', 'balcony'],
    ['Chambre côté jardin', 'bedroom'],
    ['Bad 2', 'bathroom'],
    ['Badezimmer', 'bathroom'],
    ['Elternbad', 'bathroom'],
    ['Gästebadezimmer', 'bathroom'],
    ['Kinderzimmer', 'bedroom'],
    ['Wohnkueche', 'kitchen'],
    ['Camera matrimoniale', 'bedroom'],
    ['Master bathroom', 'bathroom'],
    ['Sauna 2', 'sauna'],
  ])('classifies "%s" as %s', (name, expectedKind) => {
    expect(getRoomKind(name)).toBe(expectedKind);
  });
});
