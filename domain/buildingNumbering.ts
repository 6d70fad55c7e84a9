import { isSameName, normalizeName } from './building';

export const NUMBERING_PATTERNS = ['tens', 'hundreds', 'dotted', 'sequential'] as const;

export type NumberingPattern = (typeof NUMBERING_PATTERNS)[number];

export interface Numbering {
  pattern: NumberingPattern;
  prefix: string;
}

/** Regular expressions for what follows the level in a label. */
const SUFFIX_PATTERNS = { tens: '[1-9]', hundreds: '\\d\\d', dotted: '\\.\\d+' };

/** `number` counts from 1: within the floor of `level`, or within the building if sequential. */
export function formatApartmentLabel(
  { pattern, prefix }: Numbering,
  level: number,
  number: number,
): string {
  const numerals = {
    tens: `${level}${number}`,
    hundreds: `${level}${String(number).padStart(2, '0')}`,
    dotted: `${level}.${number}`,
    sequential: String(number),
  };
  // One trailing space stays, as in "Lot 12".
  return prefix.trimStart().replace(/\s+$/, ' ') + numerals[pattern];
}

export function hasPrefix(label: string, prefix: string): boolean {
  return normalizeName(label).startsWith(normalizeName(prefix));
}

/** Returns the numbering that gives `label` to an apartment of `level`. */
export function inferNumbering(label: string, level: number): Numbering {
  const prefix = /^(\D*)\d/.exec(label)?.[1] ?? '';
  const numeral = label.slice(prefix.length);
  const pattern = NUMBERING_PATTERNS.find(
    (candidate) =>
      candidate !== 'sequential' &&
      new RegExp(`^${level}${SUFFIX_PATTERNS[candidate]}$`).test(numeral),
  );
  return { pattern: pattern ?? 'sequential', prefix };
}

/** Returns the highest number that directly follows `prefix` in `labels`, or 0. */
export function getHighestNumber(labels: string[], prefix: string): number {
  const numbers = labels.flatMap((label) => {
    const [, labelPrefix = '', digits] = /^(.*?)(\d{1,4})$/.exec(label) ?? [];
    return digits && isSameName(labelPrefix, prefix) ? [Number(digits)] : [];
  });
  return Math.max(0, ...numbers);
}
