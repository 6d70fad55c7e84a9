import type { Translations } from '@/types/records';

export interface FloorEntry {
  /** The ground floor is 0. */
  order: number;
  translations: Translations;
  shortLabels: Translations;
}

const UPPER_FLOOR_COUNT = 40;
export const ATTIC_LEVEL = 100;

const ENGLISH_SUFFIXES = ['th', 'st', 'nd', 'rd'];

function formatEnglishOrdinal(level: number): string {
  const isTeen = level > 10 && level < 20;
  return `${level}${isTeen ? 'th' : (ENGLISH_SUFFIXES[level % 10] ?? 'th')}`;
}

function createLowerBasement(depth: number, englishOrdinal: string): FloorEntry {
  return {
    order: -depth,
    translations: {
      fr: `${depth}e sous-sol`,
      de: `${depth}. Untergeschoss`,
      it: `${depth}° piano interrato`,
      en: `${englishOrdinal} basement`,
    },
    shortLabels: { fr: `SS${depth}`, de: `${depth}. UG`, it: `${depth}° PI`, en: `B${depth}` },
  };
}

function createUpperFloor(level: number): FloorEntry {
  const frenchOrdinal = level === 1 ? '1er' : `${level}e`;
  const englishOrdinal = formatEnglishOrdinal(level);
  return {
    order: level,
    translations: {
      fr: `${frenchOrdinal} étage`,
      de: `${level}. Obergeschoss`,
      it: `${level}° piano`,
      en: `${englishOrdinal} floor`,
    },
    shortLabels: { fr: frenchOrdinal, de: `${level}. OG`, it: `${level}°`, en: englishOrdinal },
  };
}

export const FLOOR_CATALOGUE: FloorEntry[] = [
  createLowerBasement(4, 'Fourth'),
  createLowerBasement(3, 'Third'),
  createLowerBasement(2, 'Second'),
  {
    order: -1,
    translations: { fr: 'Sous-sol', de: 'Untergeschoss', it: 'Piano interrato', en: 'Basement' },
    shortLabels: { fr: 'Sous-sol', de: 'UG', it: 'PI', en: 'B1' },
  },
  {
    order: 0,
    translations: {
      fr: 'Rez-de-chaussée',
      de: 'Erdgeschoss',
      it: 'Piano terreno',
      en: 'Ground floor',
    },
    shortLabels: { fr: 'Rez', de: 'EG', it: 'PT', en: 'Ground' },
  },
  ...Array.from({ length: UPPER_FLOOR_COUNT }, (_, index) => createUpperFloor(index + 1)),
  {
    order: ATTIC_LEVEL,
    translations: { fr: 'Attique', de: 'Attika', it: 'Piano attico', en: 'Penthouse level' },
    shortLabels: { fr: 'Attique', de: 'Attika', it: 'Attico', en: 'Top' },
  },
  {
    order: ATTIC_LEVEL + 1,
    translations: { fr: 'Combles', de: 'Dachgeschoss', it: 'Mansarda', en: 'Roof storey' },
    shortLabels: { fr: 'Combles', de: 'DG', it: 'Mans.', en: 'Loft' },
  },
  {
    order: ATTIC_LEVEL + 2,
    translations: {
      fr: 'Surcombles',
      de: '2. Dachgeschoss',
      it: 'Sottotetto superiore',
      en: 'Upper roof storey',
    },
    shortLabels: { fr: 'Surc.', de: '2. DG', it: 'Sottot.', en: 'Loft 2' },
  },
  {
    order: ATTIC_LEVEL + 3,
    translations: { fr: 'Toiture', de: 'Dach', it: 'Tetto', en: 'Roof' },
    shortLabels: { fr: 'Toiture', de: 'Dach', it: 'Tetto', en: 'Roof' },
  },
  {
    order: ATTIC_LEVEL + 4,
    translations: {
      fr: 'Aménagements extérieurs',
      de: 'Umgebung',
      it: 'Sistemazione esterna',
      en: 'Outdoor areas',
    },
    shortLabels: { fr: 'Extérieur', de: 'Umgebung', it: 'Esterno', en: 'Outdoor' },
  },
];

/** Floors without a level of their own. They are translated when typed, and never suggested. */
export const INTERMEDIATE_FLOORS: Translations[] = [
  {
    fr: 'Rez inférieur',
    de: 'Gartengeschoss',
    it: 'Piano terreno inferiore',
    en: 'Lower ground floor',
  },
  {
    fr: 'Rez supérieur',
    de: 'Erdgeschoss',
    it: 'Piano terreno superiore',
    en: 'Upper ground floor',
  },
  { fr: 'Entresol', de: 'Zwischengeschoss', it: 'Ammezzato', en: 'Mezzanine' },
];

/** Returns the unused levels near the used ones, and all those from the penthouse level up. */
export function suggestFloors(usedLevels: number[]): FloorEntry[] {
  const highestLevel = Math.max(0, ...usedLevels.filter((order) => order <= UPPER_FLOOR_COUNT));
  const lowestLevel = Math.min(0, ...usedLevels);
  return FLOOR_CATALOGUE.filter(({ order }) => {
    const isNearby = order >= lowestLevel - 1 && order <= highestLevel + 3;
    return !usedLevels.includes(order) && (isNearby || order > UPPER_FLOOR_COUNT);
  });
}

/** Returns the numbered levels above `level`, without the top storeys. */
export function listLevelsAbove(level: number): FloorEntry[] {
  return FLOOR_CATALOGUE.filter(({ order }) => order > level && order <= UPPER_FLOOR_COUNT);
}
