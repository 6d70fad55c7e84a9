import { LANGUAGES } from '@/constants/languages';
import type { Language } from '@/types/records';
import { normalizeForSearch } from '@/utils/text';

import { COMMON_AREA_DEFECTS } from './commonAreas';
import { ELECTRICAL_DEFECTS } from './electrical';
import { EXTERIOR_DEFECTS } from './exterior';
import { FLOOR_DEFECTS } from './floors';
import { HEATING_DEFECTS } from './heating';
import { JOINERY_DEFECTS } from './joinery';
import { KITCHEN_DEFECTS } from './kitchen';
import { PLUMBING_DEFECTS } from './plumbing';
import type { CatalogueDefect } from './types';
import { WALL_DEFECTS } from './walls';
import { WINDOW_DEFECTS } from './windows';

export type { CatalogueDefect };

/** Common handover defects. `usualRooms.ts` lists the rooms in which each one occurs. */
export const DEFECT_CATALOGUE = {
  ...WALL_DEFECTS,
  ...FLOOR_DEFECTS,
  ...JOINERY_DEFECTS,
  ...WINDOW_DEFECTS,
  ...KITCHEN_DEFECTS,
  ...PLUMBING_DEFECTS,
  ...HEATING_DEFECTS,
  ...ELECTRICAL_DEFECTS,
  ...COMMON_AREA_DEFECTS,
  ...EXTERIOR_DEFECTS,
};

export type CatalogueDefectId = keyof typeof DEFECT_CATALOGUE;

let entriesByTitle: Map<string, CatalogueDefect> | undefined;

/** Finds the entry that has `normalizedTitle` in any language. */
export function findCatalogueDefect(normalizedTitle: string): CatalogueDefect | undefined {
  // Built on first use, to keep the work out of the app's start.
  entriesByTitle ??= new Map(
    Object.values(DEFECT_CATALOGUE).flatMap((entry) =>
      LANGUAGES.map((language) => [normalizeForSearch(entry[language]), entry] as const),
    ),
  );
  return entriesByTitle.get(normalizedTitle);
}

/** Returns `title` in `language` if it equals a catalogue title in any language, else unchanged. */
export function translateCatalogueTitle(title: string, language: Language): string {
  const entry = findCatalogueDefect(normalizeForSearch(title));
  return entry && LANGUAGES.some((other) => entry[other] === title) ? entry[language] : title;
}
