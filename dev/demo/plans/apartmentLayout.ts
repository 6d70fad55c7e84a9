import { BALCONY, buildBed, DINING_TABLE, SOFA } from './furniture';
import type { PlacedSymbol, RoomLayout, UnitLayout } from './layout';
import {
  BATHTUB,
  buildWardrobe,
  buildWindow,
  DOOR,
  FIRE_DOOR,
  KITCHEN,
  SHOWER,
  TOILET,
  WASHBASIN,
} from './symbols';

const ROOMS: RoomLayout[] = [
  { name: 'Hall d’entrée', bounds: [5.55, 2.75, 7.55, 9.3], labelPosition: { x: 6.55, y: 6.7 } },
  { name: 'Séjour', bounds: [0.4, 4.05, 5.4, 9.3] },
  {
    name: 'Cuisine',
    bounds: [0.4, 9.3, 5.4, 11.38],
    labelPosition: { x: 2.9, y: 10 },
    isTiled: true,
  },
  { name: 'Chambre 1', bounds: [0.4, 0.4, 5.4, 3.9], labelPosition: { x: 2.6, y: 3.15 } },
  { name: 'Chambre 2', bounds: [7.7, 0.4, 12, 3.9], labelPosition: { x: 10, y: 3.15 } },
  { name: 'Chambre 3', bounds: [7.7, 4.05, 12, 7.15], labelPosition: { x: 9.2, y: 5.6 } },
  { name: 'Salle de bains', bounds: [7.7, 7.3, 12, 9.3], isTiled: true },
  {
    name: 'Salle de douche',
    bounds: [5.55, 0.4, 7.55, 2.6],
    labelPosition: { x: 6.55, y: 1.55 },
    isTiled: true,
  },
];

const OPENINGS: PlacedSymbol[] = [
  { symbol: FIRE_DOOR, x: 7.2, y: 9.3, rotation: 180 },
  { symbol: DOOR, x: 5.4, y: 3.75, rotation: 270, isMirrored: true },
  { symbol: DOOR, x: 7.7, y: 3.75, rotation: 270 },
  { symbol: DOOR, x: 7.7, y: 7, rotation: 270 },
  { symbol: DOOR, x: 7.7, y: 7.45, rotation: 90, isMirrored: true },
  { symbol: DOOR, x: 6.12, y: 2.75 },
  { symbol: [['floor', 'M0 0h0.17v1.8h-0.17Z']], x: 5.39, y: 7.1 },
  { symbol: buildWindow(1.8), x: 0.4, y: 3.1, rotation: 270 },
  { symbol: buildWindow(3.8), x: 0.4, y: 8.6, rotation: 270 },
  { symbol: buildWindow(1.1), x: 0.4, y: 10.65, rotation: 270 },
  { symbol: buildWindow(1.8), x: 12, y: 1.3, rotation: 90 },
  { symbol: buildWindow(1.8), x: 12, y: 4.7, rotation: 90 },
  { symbol: buildWindow(1), x: 12, y: 7.8, rotation: 90 },
];

const EQUIPMENT: PlacedSymbol[] = [
  { symbol: KITCHEN, x: 5.4, y: 11.38, rotation: 180 },
  { symbol: SHOWER, x: 5.55, y: 0.4 },
  { symbol: WASHBASIN, x: 5.55, y: 2.55, rotation: 270 },
  { symbol: TOILET, x: 7.55, y: 2, rotation: 90 },
  { symbol: BATHTUB, x: 12, y: 7.3, rotation: 90 },
  { symbol: WASHBASIN, x: 9, y: 9.3, rotation: 180 },
  { symbol: WASHBASIN, x: 9.6, y: 9.3, rotation: 180 },
  { symbol: TOILET, x: 10.8, y: 9.3, rotation: 180 },
  { symbol: buildWardrobe(3), x: 5.55, y: 5.9, rotation: 270 },
  { symbol: buildWardrobe(3), x: 5.4, y: 0.4, rotation: 90 },
  { symbol: buildWardrobe(3), x: 7.7, y: 2.2, rotation: 270 },
  { symbol: buildWardrobe(3), x: 7.7, y: 4.05 },
  { symbol: buildBed(2), x: 1.6, y: 0.4 },
  { symbol: buildBed(1), x: 10.3, y: 0.4 },
  { symbol: buildBed(1), x: 10.3, y: 4.05 },
  { symbol: SOFA, x: 1.65, y: 4.05 },
  { symbol: DINING_TABLE, x: 1.9, y: 7.8 },
  { symbol: BALCONY, x: -2.2, y: 4.2 },
];

/** Returns the northern apartment of a floor. */
export function buildApartmentLayout(outdoorRoomName: string): UnitLayout {
  return {
    rooms: [...ROOMS, { name: outdoorRoomName, bounds: [-2.2, 4.2, 0, 9.2], isTiled: true }],
    symbols: [...OPENINGS, ...EQUIPMENT],
  };
}
