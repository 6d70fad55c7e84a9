import { SIZES } from '@/constants/theme';
import type { Tool } from '@/domain/annotationDrafts';
import { type AnnotationContent, getPositions } from '@/domain/annotations';
import { formatMeasure, isMeasureKind, measureAnnotation } from '@/domain/measures';
import { getBounds, type Point, type Rectangle } from '@/domain/planGeometry';
import { getScaleRange, getViewPoint, type PlanView } from '@/domain/planViewport';
import { containsPoint, getPolygonArea, listEdges } from '@/domain/polygons';
import { getDistanceToSegment } from '@/domain/segments';
import type { Size } from '@/utils/size';

import {
  listLineLabelCenters,
  listNoteLabelCenters,
  listPolygonLabelCenters,
} from './labelPlacement';
import { fitLabel, type LabelLine, wrapLabel } from './labelText';

/** A long note unfolds with the zoom, so that it does not hide the fitted plan. */
const LINES_PER_ZOOM_LEVEL = 3;
/** Covers arrowheads and end ticks, which extend beyond a shape's points. */
const CULLING_MARGIN = 16;
const LINE_TAP_RADIUS = SIZES.touchTarget / 2;
const LABEL_TAP_MARGIN = 10;

export type DrawableAnnotation = AnnotationContent & { id: string };

/** An annotation or a draft, independent of the view. */
interface Shape {
  id: string;
  tool: Tool;
  positions: Point[];
  labelLines: LabelLine[];
}

interface LabelLayout extends Rectangle {
  lines: string[];
}

/** `points` and `label` are in view units. */
export interface ShapeLayout extends Shape {
  points: Point[];
  label?: LabelLayout;
}

function getLabelText(
  annotation: AnnotationContent,
  page: Size,
  scaleMetresPerUnit: number | null,
): string {
  if (!isMeasureKind(annotation.kind)) return annotation.text ?? '';
  const value = measureAnnotation(annotation, page, scaleMetresPerUnit);
  return value === null ? '' : formatMeasure(annotation.kind, value);
}

function getExtent({ positions }: Shape): number {
  const { width, height } = getBounds(positions);
  return width + height;
}

/** Distances come first, since their labels must stay on a line; then larger shapes. */
function compareLabelPriority(left: Shape, right: Shape): number {
  const kindOrder = Number(right.tool === 'distance') - Number(left.tool === 'distance');
  return kindOrder || getExtent(right) - getExtent(left);
}

export function buildShapes(
  annotations: DrawableAnnotation[],
  page: Size,
  scaleMetresPerUnit: number | null,
): Shape[] {
  return annotations
    .map((annotation) => ({
      id: annotation.id,
      tool: annotation.kind,
      positions: getPositions(annotation),
      labelLines: wrapLabel(getLabelText(annotation, page, scaleMetresPerUnit)),
    }))
    .sort(compareLabelPriority);
}

function isOverlapping(first: Rectangle, second: Rectangle, margin = 0): boolean {
  return (
    first.x < second.x + second.width + margin &&
    second.x < first.x + first.width + margin &&
    first.y < second.y + second.height + margin &&
    second.y < first.y + first.height + margin
  );
}

function listLabelCenters(tool: Tool, points: Point[], size: Size, view: PlanView): Point[] {
  const [start, end] = points;
  if (!start) return [];
  if (tool === 'area') return listPolygonLabelCenters(points, size, view);
  return end
    ? listLineLabelCenters([start, end], size, view)
    : listNoteLabelCenters(start, size, view);
}

function listLabelCandidates(shape: Shape, points: Point[], view: PlanView): LabelLayout[] {
  if (shape.labelLines.length === 0) return [];
  const [fitScale] = getScaleRange({ page: view.page, viewport: view.region });
  const zoom = Math.max(1, view.region.scale / fitScale);
  const text = fitLabel(shape.labelLines, Math.round(zoom * LINES_PER_ZOOM_LEVEL));
  return listLabelCenters(shape.tool, points, text, view).map(({ x, y }) => ({
    ...text,
    x: x - text.width / 2,
    y: y - text.height / 2,
  }));
}

/** The label avoids `otherLabels`, and is left out if it cannot. */
export function layOutShape(
  shape: Shape,
  view: PlanView,
  otherLabels: Rectangle[] = [],
): ShapeLayout {
  const points = shape.positions.map((position) => getViewPoint(view.page, view.region, position));
  const label = listLabelCandidates(shape, points, view).find(
    (candidate) => !otherLabels.some((otherLabel) => isOverlapping(candidate, otherLabel)),
  );
  return { ...shape, points, label };
}

function isInView({ points, label }: ShapeLayout, { region }: PlanView): boolean {
  const viewBounds = { ...region, x: 0, y: 0 };
  if (label && isOverlapping(label, viewBounds)) return true;
  return isOverlapping(getBounds(points), viewBounds, CULLING_MARGIN);
}

export function layOutVisibleShapes(shapes: Shape[], view: PlanView): ShapeLayout[] {
  const layouts: ShapeLayout[] = [];
  const labels: Rectangle[] = [];
  for (const shape of shapes) {
    const layout = layOutShape(shape, view, labels);
    if (!isInView(layout, view)) continue;
    layouts.push(layout);
    if (layout.label) labels.push(layout.label);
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
