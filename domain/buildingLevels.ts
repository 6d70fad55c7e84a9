import { normalizeForSearch } from '@/utils/text';

import { ATTIC_LEVEL, FLOOR_CATALOGUE } from './catalogues/floors';

/** From "first" to "tenth", in the four languages. */
const ORDINAL_WORDS = [
  'premier|erste[rs]?|primo|first',
  'deuxieme|zweite[rs]?|secondo?',
  'troisieme|dritte[rs]?|terzo|third',
  'quatrieme|vierte[rs]?|quarto|fourth',
  'cinquieme|funfte[rs]?|quinto|fifth',
  'sixieme|sechste[rs]?|sesto|sixth',
  'septieme|siebte[rs]?|settimo|seventh',
  'huitieme|achte[rs]?|ottavo|eighth',
  'neuvieme|neunte[rs]?|nono|ninth',
  'dixieme|zehnte[rs]?|decimo|tenth',
].map((words) => new RegExp(`^(?:${words})\\b`));

const ORDINAL_SUFFIX = /(\d) ?(?:er|ere|ieme|eme|me|e|o|st|nd|rd|th)\b/;
const BASEMENT = '(?:sous[ -]?sol|s[ /-]?sol|ss|untergeschoss|ug|(?:piano )?interrato|pi|basement)';
const FLOOR = '(?:etage|etg|niveau|niv|obergeschoss|og|stockwerk|stock|ebene|piano|floor|level)';

const BASEMENT_PATTERNS = [`^(\\d\\d?) ?${BASEMENT}\\b`, `^${BASEMENT} ?-?(\\d\\d?)\\b`].map(
  (source) => new RegExp(source),
);
const FLOOR_PATTERNS = [
  `^([+-]?\\d\\d?)(?:$| ?${FLOOR}\\b)`,
  `^(?:${FLOOR}|n|r) ?([+-]?\\d\\d?)\\b`,
].map((source) => new RegExp(source));

const NAMED_LEVELS: [RegExp, number][] = [
  [new RegExp(`^(?:${BASEMENT}|keller|kellergeschoss|seminterrato)\\b`), -1],
  [/^(?:rez|rdc|eg|erdgeschoss|gartengeschoss|parterre|piano? ?terr(?:a|eno))\b/, 0],
  [/^(?:lower |upper )?ground\b/, 0],
  [/^(?:attique|attika|attikageschoss|attico|attic|penthouse)\b/, ATTIC_LEVEL],
  [/^(?:combles?|dg|dachgeschoss|mansarda|sottotetto)\b/, ATTIC_LEVEL + 1],
];

/** "3ème Étage", "3. étage" and "Troisième étage" all become "3 etage". */
function normalizeFloorLabel(label: string): string {
  // NFKC turns superscripts into letters.
  const text = normalizeForSearch(label.normalize('NFKC').replace(/[.°]/g, ' '))
    .replace(/[−–]/g, '-')
    .replace(ORDINAL_SUFFIX, '$1');
  return ORDINAL_WORDS.reduce((result, word, index) => result.replace(word, `${index + 1}`), text);
}

const LEVELS_BY_CATALOGUE_LABEL = new Map(
  FLOOR_CATALOGUE.flatMap(({ order, translations, shortLabels }) =>
    [...Object.values(translations), ...Object.values(shortLabels)].map(
      (label) => [label.toLowerCase(), order] as const,
    ),
  ),
);

function matchNumber(text: string, patterns: RegExp[]): number | undefined {
  const digits = patterns.map((pattern) => pattern.exec(text)?.[1]).find(Boolean);
  return digits === undefined ? undefined : Number(digits);
}

/** Returns the level that `label` names in any of the four languages. The ground floor is 0. */
export function parseFloorLevel(label: string): number | undefined {
  const catalogueLevel = LEVELS_BY_CATALOGUE_LABEL.get(label.toLowerCase());
  if (catalogueLevel !== undefined) return catalogueLevel;

  const text = normalizeFloorLabel(label);
  const depth = matchNumber(text, BASEMENT_PATTERNS);
  if (depth) return -depth;
  return (
    matchNumber(text, FLOOR_PATTERNS) ?? NAMED_LEVELS.find(([pattern]) => pattern.test(text))?.[1]
  );
}

/** A building on a slope has a "Rez inférieur" below its "Rez supérieur". */
function getSplitLevelRank(label: string): number {
  const text = normalizeForSearch(label);
  if (/\b(?:inf|inferieur|inferiore|unten|gartengeschoss|lower)\b/.test(text)) return -1;
  return /\b(?:sup|superieur|superiore|oben|upper)\b/.test(text) ? 1 : 0;
}

/** Sorts floor labels from the lowest level to the highest, and unknown ones last. */
export function compareFloorLevels(left: string, right: string): number {
  const getLevel = (label: string): number => parseFloorLevel(label) ?? Number.MAX_SAFE_INTEGER;
  return getLevel(left) - getLevel(right) || getSplitLevelRank(left) - getSplitLevelRank(right);
}
