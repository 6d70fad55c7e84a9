import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { Size } from '@/utils/size';

import type { Point } from './planGeometry';
import { buildStrokePath, type Stroke } from './strokes';
import { clampValue } from './viewTransform';

// A photo's `markupSvgPath` is SVG path data in the photo's pixel coordinates, with one subpath
// per stroke. It is drawn without a fill, with round caps and joins.

/** Brighter than the theme's red, which is hard to see on a dark photo. */
export const MARKUP_COLOR = '#FF2D2D';

const STROKE_WIDTH_FRACTION = 0.012;
// One quadratic curve with five-digit coordinates.
const MAX_CHARACTERS_PER_POINT = 32;
const COORDINATE_COUNTS: Partial<Record<string, number>> = { M: 2, L: 2, Q: 4, C: 6, Z: 0 };
const COORDINATE_PATTERN = /^-?\d{1,5}(\.\d{1,20})?$/;

/** Returns the stroke width in the pixels of `photo`. */
export function getMarkupStrokeWidth(photo: Size): number {
  return Math.max(photo.width, photo.height) * STROKE_WIDTH_FRACTION;
}

function normalizeSegment(segment: string): string | null {
  const command = segment.charAt(0);
  const coordinates = segment.slice(1).match(/[^\s,]+/g) ?? [];
  const isValid =
    coordinates.length === COORDINATE_COUNTS[command] &&
    coordinates.every((coordinate) => COORDINATE_PATTERN.test(coordinate));
  return isValid ? command + coordinates.join(' ') : null;
}

/**
 * Returns the path data of each stroke. The server stores any text, and react-native-svg throws
 * natively on malformed path data, so a stroke with an invalid or unknown segment is dropped.
 */
export function parseMarkup(markupSvgPath: string | null | undefined): string[] {
  const subpaths = markupSvgPath?.match(/M[^M]*/g) ?? [];
  return subpaths.flatMap((subpath) => {
    const segments = (subpath.match(/[a-z][^a-z]*/gi) ?? []).map(normalizeSegment);
    return segments.includes(null) ? [] : [segments.join('')];
  });
}

/** Returns the `markupSvgPath` of `strokePaths` followed by `strokes`, or `null` without any. */
export function serializeMarkup(strokePaths: string[], strokes: Stroke[] = []): string | null {
  return [...strokePaths, ...strokes.map(buildStrokePath)].join('') || null;
}

/** Returns path data that is safe in an SVG parser and in HTML, or `null` without a valid stroke. */
export function sanitizeMarkup(markupSvgPath: string | null | undefined): string | null {
  return serializeMarkup(parseMarkup(markupSvgPath));
}

/** Returns how many points can follow `strokePaths` within the length limit of `markupSvgPath`. */
export function getMarkupPointCapacity(strokePaths: string[]): number {
  const freeLength = FIELD_LIMITS.PhotoFields.markupSvgPath - strokePaths.join('').length;
  return Math.floor(freeLength / MAX_CHARACTERS_PER_POINT);
}

/** Returns the pixel of `photo` nearest to `viewPoint`, at `scale` view units per pixel. */
export function getPhotoPoint(photo: Size, scale: number, viewPoint: Point): Point {
  return {
    x: clampValue(viewPoint.x / scale, [0, photo.width]),
    y: clampValue(viewPoint.y / scale, [0, photo.height]),
  };
}
