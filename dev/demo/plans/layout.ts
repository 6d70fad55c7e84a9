import type { Point } from '@/domain/planGeometry';

import { type Bounds, BUILDING_LENGTH } from './geometry';

export type ShapeStyle =
  'wall' | 'insulation' | 'floor' | 'tiles' | 'fixture' | 'furniture' | 'line';

/** SVG paths in metres, in painting order. */
export type PlanSymbol = [style: ShapeStyle, path: string][];

export interface PlacedSymbol extends Point {
  symbol: PlanSymbol;
  /** Clockwise, in degrees. */
  rotation?: number;
  /** Negates the symbol's y before the rotation. */
  isMirrored?: boolean;
}

export interface RoomLayout {
  name: string;
  /** The inner faces of the room's walls. */
  bounds: Bounds;
  /** Defaults to the centre of `bounds`. */
  labelPosition?: Point;
  isTiled?: boolean;
}

/** The part of the building's footprint that no room covers is wall. */
export interface UnitLayout {
  rooms: RoomLayout[];
  symbols: PlacedSymbol[];
}

function mirrorPoint({ x, y }: Point): Point {
  return { x, y: BUILDING_LENGTH - y };
}

function mirrorBounds([left, top, right, bottom]: Bounds): Bounds {
  return [left, BUILDING_LENGTH - bottom, right, BUILDING_LENGTH - top];
}

/** Mirrors a layout from the northern half of the building into the southern half. */
export function mirrorLayout({ rooms, symbols }: UnitLayout): UnitLayout {
  return {
    rooms: rooms.map((room) => ({
      ...room,
      bounds: mirrorBounds(room.bounds),
      labelPosition: room.labelPosition && mirrorPoint(room.labelPosition),
    })),
    symbols: symbols.map(({ symbol, rotation = 0, isMirrored, ...position }) => ({
      symbol,
      ...mirrorPoint(position),
      rotation: -rotation,
      isMirrored: !isMirrored,
    })),
  };
}

export function mergeLayouts(...layouts: UnitLayout[]): UnitLayout {
  return {
    rooms: layouts.flatMap(({ rooms }) => rooms),
    symbols: layouts.flatMap(({ symbols }) => symbols),
  };
}
