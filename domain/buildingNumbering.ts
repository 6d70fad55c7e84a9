export const NUMBERING_PATTERNS = ['tens', 'hundreds', 'dotted', 'sequential'] as const;

export type NumberingPattern = (typeof NUMBERING_PATTERNS)[number];

export interface Numbering {
  pattern: NumberingPattern;
  prefix: string;
}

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

/** Returns the numbering that gives `label` to the first apartment of `level`. */
export function inferNumbering(label: string, level: number): Numbering {
  const prefix = /^(\D*)\d/.exec(label)?.[1] ?? '';
  const pattern = NUMBERING_PATTERNS.find(
    (candidate) => formatApartmentLabel({ pattern: candidate, prefix }, level, 1) === label,
  );
  return { pattern: pattern ?? 'sequential', prefix };
}
