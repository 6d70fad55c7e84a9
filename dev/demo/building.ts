import type { Report } from '@/types/records';
import { addCalendarDays, getSiteDate } from '@/utils/dates';

import { buildApartmentLayout } from './plans/apartmentLayout';
import { BASEMENT, GROUND_FLOOR_STAIRWELL, UPPER_FLOOR_STAIRWELL } from './plans/commonAreaLayouts';
import { mirrorLayout, type UnitLayout } from './plans/layout';

export interface DemoFloor {
  label: string;
  /** The ground floor is 0. */
  level: number;
  /** From north to south. */
  apartments: (UnitLayout & { label: string })[];
  commonAreas: UnitLayout;
}

export const DEMO_LANGUAGE = 'fr';

export const INSPECTION_DATE = addCalendarDays(getSiteDate(), -16);
/** In the morning on site, at whatever time the demo is created. */
export const INSPECTION_TIME = new Date(`${INSPECTION_DATE}T08:30:00Z`);

/** The demo's reports are signed on the day of their inspection. */
export function getInspectionTime(kind: Report['kind']): Date {
  return kind === 'handover' ? INSPECTION_TIME : new Date();
}

export const DEMO_PROJECT = {
  name: 'Résidence Les Tilleuls',
  addressLine: 'Chemin des Tilleuls 12, Lausanne',
  clientName: 'Coopérative Les Tilleuls',
  siteManagementName: 'Atelier Belvédère architectes SA',
};

function buildResidentialFloor(label: string, level: number): DemoFloor {
  const isGroundFloor = level === 0;
  const layout = buildApartmentLayout(isGroundFloor ? 'Terrasse' : 'Balcon');
  return {
    label,
    level,
    apartments: [
      { label: `A-${level}1`, ...layout },
      { label: `A-${level}2`, ...mirrorLayout(layout) },
    ],
    commonAreas: isGroundFloor ? GROUND_FLOOR_STAIRWELL : UPPER_FLOOR_STAIRWELL,
  };
}

export const DEMO_FLOORS = {
  basement: { label: 'Sous-sol', level: -1, apartments: [], commonAreas: BASEMENT },
  ground: buildResidentialFloor('Rez-de-chaussée', 0),
  first: buildResidentialFloor('1er étage', 1),
  second: buildResidentialFloor('2e étage', 2),
  third: buildResidentialFloor('3e étage', 3),
} satisfies Record<string, DemoFloor>;
