import type { Point } from '@/domain/planGeometry';
import type { DisplayedStatus } from '@/domain/reinspection';

import { DEMO_FLOORS, type DemoFloor } from './building';
import { DEFECT_KINDS, type DefectKind } from './defectKinds';

interface DefectEntry extends Point {
  kind: DefectKind;
  room: string;
  status: DisplayedStatus;
  /** Negative when the due date has passed. Without it, the defect has no contractor either. */
  dueInDays?: number;
}

export interface DemoDefect extends DefectEntry {
  floor: DemoFloor;
  /** `null` stands for the floor's common areas. */
  apartment: string | null;
}

const { basement, ground, first, second, third } = DEMO_FLOORS;
const { crack, handle, joint, leak, light, paint, parquet, socket, stain, tile } = DEFECT_KINDS;

function locateDefects(
  floor: DemoFloor,
  apartment: string | null,
  entries: DefectEntry[],
): DemoDefect[] {
  return entries.map((entry) => ({ ...entry, floor, apartment }));
}

/** In the order of their numbers. */
export const DEMO_DEFECTS: DemoDefect[] = [
  ...locateDefects(first, 'A-11', [
    { kind: handle, room: 'Hall d’entrée', x: 6.4, y: 9, status: 'compliant', dueInDays: -4 },
    { kind: stain, room: 'Séjour', x: 0.9, y: 4.6, status: 'noncompliant', dueInDays: -3 },
    { kind: socket, room: 'Séjour', x: 5.1, y: 6.2, status: 'fix_reported', dueInDays: 7 },
    { kind: parquet, room: 'Chambre 1', x: 4.1, y: 1.9, status: 'open', dueInDays: 14 },
    { kind: crack, room: 'Chambre 2', x: 11.7, y: 3.3, status: 'fix_reported', dueInDays: 7 },
    { kind: joint, room: 'Salle de bains', x: 11.7, y: 7.7, status: 'open', dueInDays: 10 },
    { kind: leak, room: 'Salle de bains', x: 8.7, y: 9, status: 'compliant', dueInDays: -6 },
  ]),
  ...locateDefects(first, 'A-12', [
    { kind: tile, room: 'Cuisine', x: 1.3, y: 13, status: 'fix_reported', dueInDays: 10 },
    { kind: parquet, room: 'Séjour', x: 1.2, y: 16.6, status: 'compliant', dueInDays: 3 },
    { kind: paint, room: 'Chambre 1', x: 4.3, y: 22.3, status: 'open', dueInDays: -3 },
    { kind: socket, room: 'Chambre 3', x: 11.4, y: 16.1, status: 'open', dueInDays: 7 },
  ]),
  ...locateDefects(first, null, [{ kind: paint, room: 'Palier', x: 5.9, y: 12.5, status: 'open' }]),
  ...locateDefects(ground, 'A-01', [
    { kind: crack, room: 'Chambre 1', x: 0.7, y: 3.3, status: 'compliant', dueInDays: -5 },
    { kind: joint, room: 'Salle de bains', x: 11.7, y: 8.8, status: 'compliant', dueInDays: -5 },
    { kind: tile, room: 'Terrasse', x: -1.2, y: 5.2, status: 'accepted_as_is', dueInDays: 3 },
  ]),
  ...locateDefects(ground, 'A-02', [
    { kind: socket, room: 'Cuisine', x: 2.5, y: 11.9, status: 'compliant', dueInDays: -5 },
    { kind: socket, room: 'Cuisine', x: 1.6, y: 12.2, status: 'duplicate', dueInDays: -5 },
  ]),
  ...locateDefects(ground, null, [
    { kind: tile, room: 'Palier', x: 7, y: 10.3, status: 'compliant', dueInDays: 3 },
    { kind: light, room: 'Cage d’escalier', x: 11.5, y: 13.1, status: 'open', dueInDays: -2 },
  ]),
  ...locateDefects(second, 'A-21', [
    { kind: parquet, room: 'Séjour', x: 4.5, y: 7, status: 'fix_reported', dueInDays: 14 },
    { kind: handle, room: 'Chambre 3', x: 8, y: 6.5, status: 'open', dueInDays: 12 },
    { kind: joint, room: 'Salle de bains', x: 11.7, y: 8.3, status: 'noncompliant', dueInDays: 5 },
    { kind: leak, room: 'Salle de douche', x: 5.8, y: 2.3, status: 'open', dueInDays: -1 },
  ]),
  ...locateDefects(second, 'A-22', [
    { kind: paint, room: 'Hall d’entrée', x: 7.3, y: 17.9, status: 'compliant', dueInDays: 7 },
    { kind: stain, room: 'Chambre 2', x: 11.5, y: 22.1, status: 'open' },
    { kind: light, room: 'Balcon', x: -0.3, y: 18.4, status: 'open', dueInDays: 14 },
  ]),
  ...locateDefects(third, 'A-31', [
    { kind: tile, room: 'Cuisine', x: 1.3, y: 9.9, status: 'open', dueInDays: 21 },
    { kind: crack, room: 'Chambre 3', x: 11.7, y: 6.7, status: 'open', dueInDays: 21 },
  ]),
  ...locateDefects(basement, null, [
    { kind: light, room: 'Local technique', x: 10, y: 4.3, status: 'fix_reported', dueInDays: 7 },
    { kind: leak, room: 'Buanderie', x: 11.7, y: 7.9, status: 'compliant', dueInDays: -6 },
  ]),
];
