import { getOrCreate } from './cache';

const naturalCollator = new Intl.Collator('fr', { numeric: true });

/** Sorts `A-2` before `A-10`. */
export function compareNaturally(left: string, right: string): number {
  return naturalCollator.compare(left, right);
}

/** All but printable ASCII, and the backtick. */
const FOLDABLE_PATTERN = /[^ -_a-~]/g;
const ACCENT_PATTERN = /[\u0300-\u036f]/g;
/** Also caches the other characters, as `foldCharacter` meets them. */
const foldedCharacters = new Map([
  ['’', "'"],
  ['‘', "'"],
  ['ʼ', "'"],
  ['´', "'"],
  ['`', "'"],
  ['œ', 'oe'],
  ['æ', 'ae'],
  ['ß', 'ss'],
]);

function removeAccents(character: string): string {
  const baseText = character.normalize('NFD').replace(ACCENT_PATTERN, '');
  return foldedCharacters.get(baseText) ?? baseText;
}

function foldCharacter(character: string): string {
  return getOrCreate(foldedCharacters, character, removeAccents);
}

/** Removes case, accents, ligatures and the kind of apostrophe. */
export function foldText(text: string): string {
  return text.toLowerCase().replace(FOLDABLE_PATTERN, foldCharacter);
}

/** Like `foldText`, and also removes surplus white space. */
export function normalizeForSearch(text: string): string {
  return foldText(text).replace(/\s+/g, ' ').trim();
}

/** Returns the normalised words of `query`. */
export function splitQuery(query: string): string[] {
  return normalizeForSearch(query).split(' ').filter(Boolean);
}

/** `normalizedText` comes from `normalizeForSearch`, and `words` from `splitQuery`. */
export function includesAllWords(normalizedText: string, words: string[]): boolean {
  return words.every((word) => normalizedText.includes(word));
}

/** Whether `text` contains each word of `query`, in any order, once both are normalised. */
export function matchesQuery(text: string, query: string): boolean {
  return includesAllWords(normalizeForSearch(text), splitQuery(query));
}

function hasWordPrefix(normalizedText: string, prefix: string): boolean {
  let index = normalizedText.indexOf(prefix);
  while (index > 0 && /[a-z0-9]/.test(normalizedText.charAt(index - 1))) {
    index = normalizedText.indexOf(prefix, index + 1);
  }
  return index !== -1;
}

/**
 * Returns the `items` that contain each word of `query`. Those in which each one starts a word come
 * first; otherwise the order of `items` is kept.
 */
export function searchItems<Item>(
  items: Item[],
  query: string,
  getNormalizedText: (item: Item) => string,
): Item[] {
  const words = splitQuery(query);
  if (words.length === 0) return items;

  const prefixMatches: Item[] = [];
  const infixMatches: Item[] = [];
  for (const item of items) {
    const text = getNormalizedText(item);
    if (!includesAllWords(text, words)) continue;
    if (words.every((word) => hasWordPrefix(text, word))) prefixMatches.push(item);
    else infixMatches.push(item);
  }
  return [...prefixMatches, ...infixMatches];
}

/** Joins the non-empty `parts` with a middle dot. */
export function joinParts(parts: (string | false | null | undefined)[]): string {
  return parts.filter(Boolean).join(' · ');
}

/** Returns a copy of `values` whose strings have no surrounding white space. */
export function trimValues<Values extends object>(values: Values): Values {
  const entries = Object.entries(values).map(([name, value]) => [
    name,
    typeof value === 'string' ? value.trim() : value,
  ]);
  return Object.fromEntries(entries);
}
