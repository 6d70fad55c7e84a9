import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

import { LANGUAGES } from '@/constants/languages';
import type { Language } from '@/types/records';

import { de } from './de';
import { en } from './en';
import { fr } from './fr';
import { i18n } from './index';
import { it as italian } from './it';

const SOURCE_DIRECTORIES = [
  'app',
  'components',
  'constants',
  'domain',
  'services',
  'types',
  'utils',
];
const PLURAL_SUFFIX_PATTERN = /_(zero|one|other)$/;

/** Returns each text with its dotted key. */
function listTexts(resource: object, prefix = ''): [string, string][] {
  return Object.entries(resource).flatMap(([name, value]) =>
    typeof value === 'string' ? [[prefix + name, value]] : listTexts(value, `${prefix}${name}.`),
  );
}

const TEXTS = { fr: listTexts(fr), de: listTexts(de), it: listTexts(italian), en: listTexts(en) };
const KEYS = [...new Set(TEXTS.fr.map(([key]) => key.replace(PLURAL_SUFFIX_PATTERN, '')))];

function listPlaceholders(language: Language) {
  return Object.fromEntries(
    TEXTS[language].map(([key, text]) => [key, [...new Set(text.match(/{{\w+/g))].sort()]),
  );
}

function listKeysWithSuffix(suffix: string) {
  const keys = TEXTS.fr.map(([key]) => key).filter((key) => key.endsWith(suffix));
  return keys.map((key) => key.slice(0, -suffix.length)).sort();
}

function readProductSource() {
  return SOURCE_DIRECTORIES.map((name) => path.join(__dirname, '..', name))
    .flatMap((directory) =>
      readdirSync(directory, { recursive: true, encoding: 'utf8' })
        .filter((name) => /(?<!\.test)\.tsx?$/.test(name))
        .map((name) => readFileSync(path.join(directory, name), 'utf8')),
    )
    .join('\n');
}

it.each(['de', 'it', 'en'] as const)('gives %s the keys and placeholders of French', (language) => {
  expect(listPlaceholders(language)).toEqual(listPlaceholders('fr'));
});

it.each([
  ['de', 'a sharp s', /ß/],
  ['fr', 'a breaking space inside its punctuation', / [:;?!»]|« /],
  ...LANGUAGES.map((language) => [language, 'a straight apostrophe', /\p{L}'\p{L}/u] as const),
  ...LANGUAGES.map((language) => [language, 'an empty text', /^\s*$/] as const),
] as const)('writes %s without %s', (language, _, pattern) => {
  expect(TEXTS[language].filter(([, text]) => pattern.test(text))).toEqual([]);
});

describe('plurals', () => {
  it('has both a singular and a plural of each counted text', () => {
    expect(listKeysWithSuffix('_one')).toEqual(listKeysWithSuffix('_other'));
  });

  it.each([
    ['fr', ['Dans 0 jour', 'Dans 1 jour', 'Dans 2 jours', 'Dans 1000000 jours']],
    ['de', ['In 0 Tagen', 'In 1 Tag', 'In 2 Tagen', 'In 1000000 Tagen']],
    ['it', ['Tra 0 giorni', 'Tra 1 giorno', 'Tra 2 giorni', 'Tra 1000000 giorni']],
    ['en', ['In 0 days', 'In 1 day', 'In 2 days', 'In 1000000 days']],
  ])('follows the rules of %s', (lng, expectedTexts) => {
    const texts = [0, 1, 2, 1_000_000].map((count) => i18n.t('common.inDays', { lng, count }));

    expect(texts).toEqual(expectedTexts);
  });

  it.each(LANGUAGES)('has a text in %s for each of its plural categories', (lng) => {
    const { pluralCategories } = new Intl.PluralRules(lng).resolvedOptions();
    const keys = listKeysWithSuffix('_other').flatMap((key) =>
      pluralCategories.map((category) => `${key}_${category}`),
    );

    expect(keys.filter((key) => !i18n.exists(key, { lng }))).toEqual([]);
  });
});

it('takes no text from another language', () => {
  expect(i18n.exists('common.save', { lng: 'pt' })).toBe(false);
});

describe('keys', () => {
  const source = readProductSource();
  const literals = new Set(source.match(/(?<=['"])\w+(\.\w+)+(?=['"])/g));
  const words = new Set(source.match(/(?<=['"])\w+(?=['"])|\w+(?=:)/g));
  // `defects.statuses.${status}` becomes /^defects\.statuses\.(\w+)/.
  const templatePatterns = (source.match(/(?<=`)\w+\.[\w.]*\$\{[^`]+(?=`)/g) ?? []).map(
    (template) => {
      const parts = template.split(/\$\{[^}]*\}/).map((part) => part.replace(/\W/g, '\\$&'));
      return new RegExp(`^${parts.join('(\\w+)')}(?:\\.|$)`);
    },
  );

  /** A key is named whole, through its parent, or by a template whose values occur in the source. */
  function isUsed(key: string) {
    const parentKey = key.slice(0, key.lastIndexOf('.'));
    const matchesKey = (pattern: RegExp) =>
      pattern
        .exec(key)
        ?.slice(1)
        .every((value) => words.has(value));
    return literals.has(key) || literals.has(parentKey) || templatePatterns.some(matchesKey);
  }

  it('has none that the product does not use', () => {
    expect(KEYS.filter((key) => !isUsed(key))).toEqual([]);
  });
});
