import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { Annotation, Plan } from '@/types/records';

import { type AnnotationContent, type AnnotationKind, getPositions } from './annotations';
import {
  applyScale,
  formatMeasure,
  type GeometryError,
  isMeasureKind,
  measureLine,
  measurePolygon,
  MIN_CORNER_COUNT,
} from './measures';
import type { Point } from './planGeometry';
import { getPageSize } from './plans';

export type Tool = AnnotationKind | 'scale';

const MAX_POINT_COUNTS: Record<Tool, number> = {
  scale: 2,
  distance: 2,
  area: FIELD_LIMITS.AnnotationFields.points,
  text: 1,
  arrow: 2,
};

/** The unsaved state of the active tool. */
export interface Draft {
  planId: string;
  tool: Tool;
  /** The annotation being edited, as it was before the first change. */
  source?: Annotation;
  positions: Point[];
  /** The earlier values of `positions`, oldest first. */
  undoStack: Point[][];
  /** The index in `positions` of the corner that has a polygon's only grip. */
  selectedIndex: number;
  isDragging: boolean;
  /** A note, or the metres of the scale's line, as typed. */
  text: string;
  isFormOpen: boolean;
  /** The tool that required the scale, and opens once it is set. */
  nextTool?: Tool;
  /** A colleague's change that altered this draft. */
  conflict?: 'deleted' | 'newRevision';
}

export interface DraftResult {
  error?: GeometryError;
  /** The formatted value of a distance or an area. */
  measure?: string;
}

export function createDraft(planId: string, tool: Tool): Draft {
  return {
    planId,
    tool,
    positions: [],
    undoStack: [],
    selectedIndex: 0,
    isDragging: false,
    text: '',
    isFormOpen: false,
  };
}

export function createEditDraft(source: Annotation): Draft {
  return {
    ...createDraft(source.planId, source.kind),
    source,
    positions: getPositions(source),
    text: source.text ?? '',
  };
}

export function hasUnsavedChanges({ undoStack, text, source }: Draft): boolean {
  return undoStack.length > 0 || text !== (source?.text ?? '');
}

export function canAddPoint({ tool, positions }: Draft): boolean {
  return positions.length < MAX_POINT_COUNTS[tool];
}

export function canRemovePoint({ positions }: Draft): boolean {
  return positions.length > MIN_CORNER_COUNT;
}

export function isToolDisabled(tool: Tool, plan: Plan): boolean {
  return isMeasureKind(tool) && plan.scaleMetresPerUnit === null;
}

/** A measure that already has points stays editable if the plan loses its scale. */
export function isWaitingForScale({ tool, positions }: Draft, plan: Plan): boolean {
  return isToolDisabled(tool, plan) && positions.length === 0;
}

function replacePositions(draft: Draft, positions: Point[], selectedIndex: number): Draft {
  // A whole drag is one undo step.
  const undoStack = draft.isDragging ? draft.undoStack : [...draft.undoStack, draft.positions];
  const conflict = draft.conflict === 'newRevision' ? undefined : draft.conflict;
  return { ...draft, positions, undoStack, selectedIndex, conflict };
}

export function insertPoint(draft: Draft, index: number, position: Point): Draft {
  const positions = [...draft.positions.slice(0, index), position, ...draft.positions.slice(index)];
  return replacePositions(draft, positions, index);
}

export function movePoint(draft: Draft, index: number, position: Point): Draft {
  const positions = [...draft.positions];
  positions[index] = position;
  return replacePositions(draft, positions, index);
}

export function removeSelectedPoint(draft: Draft): Draft {
  const positions = draft.positions.filter((_, index) => index !== draft.selectedIndex);
  return replacePositions(draft, positions, Math.max(0, draft.selectedIndex - 1));
}

export function undoPointChange(draft: Draft): Draft {
  const positions = draft.undoStack.at(-1);
  if (!positions) return draft;
  return {
    ...draft,
    positions,
    undoStack: draft.undoStack.slice(0, -1),
    selectedIndex: Math.min(draft.selectedIndex, positions.length - 1),
    isDragging: false,
  };
}

/** A polygon has one grip, since a grip on every corner would hide the drawing. */
export function listHandlePositions({ tool, positions, selectedIndex }: Draft): Point[] {
  return tool === 'area' ? positions.slice(selectedIndex, selectedIndex + 1) : positions;
}

export function dragHandle(draft: Draft, handleIndex: number, position: Point): Draft {
  const index = draft.tool === 'area' ? draft.selectedIndex : handleIndex;
  // A new revision can clear the points during a drag.
  if (!draft.positions[index]) return draft;
  return { ...movePoint(draft, index, position), isDragging: true };
}

export function releaseHandle(draft: Draft): Draft {
  return { ...draft, isDragging: false };
}

/** Adapts `draft` to the displayed plan and its `annotations`, which a sync can change. */
export function reconcileDraft(
  draft: Draft,
  planId: string,
  annotations: Annotation[],
): Draft | null {
  const { source, tool, text, isFormOpen } = draft;
  if (draft.planId !== planId) {
    if (!hasUnsavedChanges(draft)) return null;
    return { ...createDraft(planId, tool), text, conflict: 'newRevision' };
  }
  if (!source) return draft;

  const annotation = annotations.find(({ id }) => id === source.id);
  if (hasUnsavedChanges(draft)) {
    return annotation ? draft : { ...draft, source: undefined, conflict: 'deleted' };
  }
  if (!annotation) return null;
  if (annotation === source) return draft;
  const selectedIndex = Math.min(draft.selectedIndex, annotation.points.length - 1);
  return { ...createEditDraft(annotation), selectedIndex, isFormOpen };
}

export function evaluateDraft({ tool, positions }: Draft, plan: Plan): DraftResult {
  if (tool === 'text') return positions.length === 0 ? { error: 'incomplete' } : {};
  const measurePositions = tool === 'area' ? measurePolygon : measureLine;
  const geometry = measurePositions(positions, getPageSize(plan));
  if (geometry.error || !isMeasureKind(tool)) return { error: geometry.error };
  const value = applyScale(tool, geometry, plan.scaleMetresPerUnit);
  return value === null ? {} : { measure: formatMeasure(tool, value) };
}

export function getDraftContent(
  kind: AnnotationKind,
  { positions, text }: Draft,
): AnnotationContent {
  return {
    kind,
    points: positions.map(({ x, y }) => [x, y]),
    text: kind === 'text' ? text.trim() : null,
  };
}
