const naturalCollator = new Intl.Collator('fr', { numeric: true });

/** Sorts `A-2` before `A-10`. */
export function compareNaturally(left: string, right: string): number {
  return naturalCollator.compare(left, right);
}

function normalizeForSearch(text: string): string {
  return text
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .replace(/’/g, "'")
    .toLowerCase();
}

/** Ignores case, accents and the kind of apostrophe. */
export function matchesQuery(text: string, query: string): boolean {
  return normalizeForSearch(text).includes(normalizeForSearch(query.trim()));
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
