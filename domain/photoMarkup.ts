import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { Size } from '@/utils/size';

import { buildStrokePath, type Stroke } from './strokes';

// A photo's `markupSvgPath` is SVG path data in the photo's pixel coordinates, with one subpath
// per stroke. It is drawn without a fill, with round caps and joins.

/** Brighter than the theme's red, which is hard to see on a dark photo. */
export const MARKUP_COLOR = '#FF2D2D';

const STROKE_WIDTH_FRACTION = 0.009;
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

/** Returns the `markupSvgPath` of `strokePaths`, or `null` when there are none. */
export function serializeMarkup(strokePaths: string[]): string | null {
  return strokePaths.length > 0 ? strokePaths.join('') : null;
}

/** Returns path data that is safe in an SVG parser and in HTML, or `null` without a valid stroke. */
export function sanitizeMarkup(markupSvgPath: string | null | undefined): string | null {
  return serializeMarkup(parseMarkup(markupSvgPath));
}

/**
 * Appends `stroke`, which was drawn on the photo at `scale` view units per pixel.
 * Returns `null` when the result would exceed the length limit of `markupSvgPath`.
 */
export function addMarkupStroke(
  strokePaths: string[],
  stroke: Stroke,
  scale: number,
): string[] | null {
  const strokePath = buildStrokePath(stroke.map(({ x, y }) => ({ x: x / scale, y: y / scale })));
  const nextStrokePaths = [...strokePaths, strokePath];
  const isWithinLimit = nextStrokePaths.join('').length <= FIELD_LIMITS.PhotoFields.markupSvgPath;
  return isWithinLimit ? nextStrokePaths : null;
}
