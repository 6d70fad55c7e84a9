import type { Annotation } from '@/types/records';
import type { Size } from '@/utils/size';

import { getPositions } from './annotations';
import type { Point } from './planGeometry';
import { getPolygonArea, isSelfCrossing } from './polygons';
import { getSegmentLength } from './segments';

export const MIN_CORNER_COUNT = 3;

/** In PDF points: 9 mm at 1:50. */
const MIN_LENGTH = 0.5;
const MIN_AREA = MIN_LENGTH ** 2;

type MeasureKind = 'distance' | 'area';

export type GeometryError = 'incomplete' | 'zeroLength' | 'zeroArea' | 'selfCrossing';

/** `magnitude` is a length in PDF points or an area in square PDF points. */
type Geometry =
  { magnitude: number; error?: undefined } | { magnitude?: undefined; error: GeometryError };

export function isMeasureKind(kind: string): kind is MeasureKind {
  return kind === 'distance' || kind === 'area';
}

function convertToPdfPoints(positions: Point[], page: Size): Point[] {
  return positions.map(({ x, y }) => ({ x: x * page.width, y: y * page.height }));
}

export function measureLine(positions: Point[], page: Size): Geometry {
  const [start, end] = convertToPdfPoints(positions, page);
  if (!start || !end) return { error: 'incomplete' };
  const length = getSegmentLength([start, end]);
  return length < MIN_LENGTH ? { error: 'zeroLength' } : { magnitude: length };
}

export function measurePolygon(positions: Point[], page: Size): Geometry {
  if (positions.length < MIN_CORNER_COUNT) return { error: 'incomplete' };
  const corners = convertToPdfPoints(positions, page);
  if (isSelfCrossing(corners)) return { error: 'selfCrossing' };
  const area = getPolygonArea(corners);
  return area < MIN_AREA ? { error: 'zeroArea' } : { magnitude: area };
}

/** Returns metres or square metres, or `null` without a scale or a valid geometry. */
export function applyScale(
  kind: MeasureKind,
  { magnitude }: Geometry,
  scaleMetresPerUnit: number | null,
): number | null {
  if (magnitude === undefined || scaleMetresPerUnit === null) return null;
  return magnitude * (kind === 'area' ? scaleMetresPerUnit ** 2 : scaleMetresPerUnit);
}

/** Returns the annotation's `value`. A text, an arrow and a self-crossing polygon have none. */
export function measureAnnotation(
  annotation: Pick<Annotation, 'kind' | 'points'>,
  page: Size,
  scaleMetresPerUnit: number | null,
): number | null {
  const { kind } = annotation;
  if (!isMeasureKind(kind)) return null;
  const measurePositions = kind === 'area' ? measurePolygon : measureLine;
  return applyScale(kind, measurePositions(getPositions(annotation), page), scaleMetresPerUnit);
}

export function formatMeasure(kind: MeasureKind, value: number): string {
  return `${value.toFixed(2)} ${kind === 'area' ? 'm²' : 'm'}`;
}
