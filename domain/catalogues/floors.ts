import type { Translations } from '@/types/records';

interface FloorEntry {
  /** The ground floor is 0. */
  order: number;
  translations: Translations;
  shortLabels: Translations;
}

const UPPER_FLOOR_COUNT = 20;
const ENGLISH_ORDINALS = ['1st', '2nd', '3rd'];

function createUpperFloor(level: number): FloorEntry {
  const frenchOrdinal = level === 1 ? '1er' : `${level}e`;
  const englishOrdinal = ENGLISH_ORDINALS[level - 1] ?? `${level}th`;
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
  {
    order: -2,
    translations: {
      fr: '2e sous-sol',
      de: '2. Untergeschoss',
      it: '2° piano interrato',
      en: 'Second basement',
    },
    shortLabels: { fr: 'SS2', de: '2. UG', it: '2° PI', en: 'B2' },
  },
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
    order: 100,
    translations: { fr: 'Attique', de: 'Attika', it: 'Piano attico', en: 'Penthouse level' },
    shortLabels: { fr: 'Attique', de: 'Attika', it: 'Attico', en: 'Top' },
  },
  {
    order: 101,
    translations: { fr: 'Combles', de: 'Dachgeschoss', it: 'Mansarda', en: 'Roof storey' },
    shortLabels: { fr: 'Combles', de: 'DG', it: 'Mans.', en: 'Roof' },
  },
];

/** Returns the unused levels near the used ones, and the top storeys. */
export function suggestFloors(usedOrders: number[]): FloorEntry[] {
  const highestLevel = Math.max(0, ...usedOrders.filter((order) => order <= UPPER_FLOOR_COUNT));
  const lowestLevel = Math.min(0, ...usedOrders);
  return FLOOR_CATALOGUE.filter(({ order }) => {
    const isNearby = order >= lowestLevel - 1 && order <= highestLevel + 3;
    return !usedOrders.includes(order) && (isNearby || order > UPPER_FLOOR_COUNT);
  });
}

/** Returns the numbered levels above `level`, without the top storeys. */
export function listLevelsAbove(level: number): FloorEntry[] {
  return FLOOR_CATALOGUE.filter(({ order }) => order > level && order <= UPPER_FLOOR_COUNT);
}
