import { SIZES } from '@/constants/theme';
import type { Tool } from '@/domain/annotationDrafts';
import { type AnnotationContent, getPositions } from '@/domain/annotations';
import { formatMeasure, isMeasureKind, measureAnnotation } from '@/domain/measures';
import { getBounds, type Point, type Rectangle } from '@/domain/planGeometry';
import { getScaleRange, getViewPoint, type PlanView } from '@/domain/planViewport';
import { containsPoint, getPolygonArea, listEdges } from '@/domain/polygons';
import { getDistanceToSegment } from '@/domain/segments';
import type { Size } from '@/utils/size';

import { placeLineLabel, placeNoteLabel, placePolygonLabel } from './labelPlacement';
import { fitLabel, wrapLabel } from './labelText';

/** A long note unfolds with the zoom, so that it does not hide the fitted plan. */
const LINES_PER_ZOOM_LEVEL = 3;
/** Covers arrowheads and end ticks, which extend beyond a shape's points. */
const CULLING_MARGIN = 16;
const LINE_TAP_RADIUS = SIZES.touchTarget / 2;
const LABEL_TAP_MARGIN = 10;

export type DrawableAnnotation = AnnotationContent & { id: string };

/** An annotation or a draft, independent of the view. */
export interface Shape {
  id: string;
  tool: Tool;
  positions: Point[];
  labelLines: string[];
}

export interface LabelLayout extends Rectangle {
  lines: string[];
}

/** `points` and `label` are in view units. */
export interface ShapeLayout extends Shape {
  points: Point[];
  label?: LabelLayout;
}

function getLabelText(annotation: AnnotationContent, page: Size, scale: number | null): string {
  if (!isMeasureKind(annotation.kind)) return annotation.text ?? '';
  const value = measureAnnotation(annotation, page, scale);
  return value === null ? '' : formatMeasure(annotation.kind, value);
}

export function buildShapes(
  annotations: DrawableAnnotation[],
  page: Size,
  scaleMetresPerUnit: number | null,
): Shape[] {
  return annotations.map((annotation) => ({
    id: annotation.id,
    tool: annotation.kind,
    positions: getPositions(annotation),
    labelLines: wrapLabel(getLabelText(annotation, page, scaleMetresPerUnit)),
  }));
}

function layOutLabel(shape: Shape, points: Point[], view: PlanView): LabelLayout | undefined {
  const [start, end] = points;
  if (!start || shape.labelLines.length === 0) return undefined;
  const [fitScale] = getScaleRange({ page: view.page, viewport: view.region });
  const zoom = Math.max(1, view.region.scale / fitScale);
  const { lines, ...size } = fitLabel(shape.labelLines, Math.round(zoom * LINES_PER_ZOOM_LEVEL));

  if (shape.tool === 'area') return { lines, ...placePolygonLabel(points, size, view) };
  if (end) return { lines, ...placeLineLabel([start, end], size, view) };
  return { lines, ...placeNoteLabel(start, size, view) };
}

export function layOutShape(shape: Shape, view: PlanView): ShapeLayout {
  const points = shape.positions.map((position) => getViewPoint(view.page, view.region, position));
  return { ...shape, points, label: layOutLabel(shape, points, view) };
}

function isOverlapping(first: Rectangle, second: Rectangle, margin = 0): boolean {
  return (
    first.x < second.x + second.width + margin &&
    second.x < first.x + first.width + margin &&
    first.y < second.y + second.height + margin &&
    second.y < first.y + first.height + margin
  );
}

/** Leaves out what is outside the view, and each label that would overlap an earlier one. */
export function layOutVisibleShapes(shapes: Shape[], view: PlanView): ShapeLayout[] {
  const viewBounds = { ...view.region, x: 0, y: 0 };
  const layouts: ShapeLayout[] = [];
  const labels: Rectangle[] = [];

  for (const shape of shapes) {
    const { label, ...layout } = layOutShape(shape, view);
    if (
      label &&
      isOverlapping(label, viewBounds) &&
      !labels.some((otherLabel) => isOverlapping(label, otherLabel))
    ) {
      labels.push(label);
      layouts.push({ ...layout, label });
    } else if (isOverlapping(getBounds(layout.points), viewBounds, CULLING_MARGIN)) {
      layouts.push(layout);
    }
  }
  return layouts;
}

/** Prefers a label, then the nearest line, then the smallest area around the view's `point`. */
export function findShapeAtPoint(layouts: ShapeLayout[], point: Point): ShapeLayout | undefined {
  const tapBounds = { ...point, width: 0, height: 0 };
  const labelledShape = layouts.find(
    ({ label }) => label && isOverlapping(label, tapBounds, LABEL_TAP_MARGIN),
  );
  const [nearestLine] = layouts
    .map((layout) => {
      const distances = listEdges(layout.points).map((edge) => getDistanceToSegment(point, edge));
      return { layout, distance: Math.min(...distances) };
    })
    .filter(({ distance }) => distance <= LINE_TAP_RADIUS)
    .sort((left, right) => left.distance - right.distance);
  const [smallestArea] = layouts
    .filter(({ tool, points }) => tool === 'area' && containsPoint(points, point))
    .sort((left, right) => getPolygonArea(left.points) - getPolygonArea(right.points));
  return labelledShape ?? nearestLine?.layout ?? smallestArea;
}
