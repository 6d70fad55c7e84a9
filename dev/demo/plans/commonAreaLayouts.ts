import { BICYCLE_RACK } from './furniture';
import { mergeLayouts, type UnitLayout } from './layout';
import {
  buildWindow,
  DOOR,
  EXTERIOR_DOOR,
  FIRE_DOOR,
  HEAT_PUMP,
  STAIRS,
  WASHBASIN,
  WASHING_MACHINES,
} from './symbols';

const STAIRWELL: UnitLayout = {
  rooms: [
    { name: 'Palier', bounds: [5.65, 9.55, 7.9, 13.45], isTiled: true },
    {
      name: 'Cage d’escalier',
      bounds: [7.9, 9.55, 12, 13.45],
      labelPosition: { x: 11.03, y: 11.5 },
    },
  ],
  symbols: [{ symbol: STAIRS, x: 7.9, y: 9.55 }],
};

export const UPPER_FLOOR_STAIRWELL = mergeLayouts(STAIRWELL, {
  rooms: [],
  symbols: [{ symbol: buildWindow(2.6), x: 12, y: 10.2, rotation: 90 }],
});

export const GROUND_FLOOR_STAIRWELL = mergeLayouts(STAIRWELL, {
  rooms: [],
  symbols: [
    { symbol: EXTERIOR_DOOR, x: 12.4, y: 12.6, rotation: 270 },
    { symbol: EXTERIOR_DOOR, x: 12.4, y: 10.41, rotation: 90, isMirrored: true },
  ],
});

export const BASEMENT = mergeLayouts(STAIRWELL, {
  rooms: [
    { name: 'Couloir nord', bounds: [5.55, 0.4, 7.55, 9.3] },
    { name: 'Local vélos et poussettes', bounds: [0.4, 0.4, 5.4, 7.15] },
    { name: 'Local technique', bounds: [7.7, 0.4, 12, 4.6] },
    { name: 'Buanderie', bounds: [7.7, 4.75, 12, 9.3], isTiled: true },
    { name: 'Local de séchage', bounds: [0.4, 7.3, 5.4, 11.38] },
    { name: 'Couloir sud', bounds: [5.55, 13.7, 7.55, 22.6] },
    { name: 'Caves 1 à 4', bounds: [0.4, 11.62, 5.4, 17] },
    { name: 'Caves 5 à 8', bounds: [0.4, 17.15, 5.4, 22.6] },
    { name: 'Abri PC', bounds: [7.95, 13.85, 11.9, 22.5] },
  ],
  symbols: [
    { symbol: FIRE_DOOR, x: 7.2, y: 9.3, rotation: 180 },
    { symbol: FIRE_DOOR, x: 7.2, y: 13.7, rotation: 180, isMirrored: true },
    { symbol: DOOR, x: 5.4, y: 2.5, rotation: 90 },
    { symbol: DOOR, x: 5.4, y: 7.5, rotation: 90 },
    { symbol: DOOR, x: 5.4, y: 15, rotation: 90 },
    { symbol: DOOR, x: 5.4, y: 19.4, rotation: 90 },
    { symbol: DOOR, x: 7.7, y: 4.2, rotation: 270 },
    { symbol: DOOR, x: 7.7, y: 7.8, rotation: 270 },
    { symbol: EXTERIOR_DOOR, x: 7.55, y: 15.8, rotation: 90 },
    { symbol: BICYCLE_RACK, x: 0.9, y: 0.4 },
    { symbol: BICYCLE_RACK, x: 0.9, y: 7.15, isMirrored: true },
    { symbol: HEAT_PUMP, x: 8, y: 0.4 },
    { symbol: WASHING_MACHINES, x: 8.9, y: 4.75 },
    { symbol: WASHBASIN, x: 12, y: 7.6, rotation: 90 },
  ],
});
