import type { Annotation, Plan } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import type { AnnotationContent } from './annotations';
import { buildCreation, buildDeletion, buildUpdate } from './changes';
import { measureAnnotation } from './measures';
import { getPageSize } from './plans';

/** What reverting a saved action requires. */
export type UndoEntry =
  | { action: 'creation'; annotationId: string }
  | { action: 'edit' | 'deletion'; annotationId: string; previousContent: AnnotationContent }
  | { action: 'scale'; previousScale: number | null };

export interface AnnotationAction {
  changes: RecordChange[];
  undoEntry: UndoEntry;
}

interface Undo {
  changes: RecordChange[];
  remainingEntries: UndoEntry[];
}

function getFields(
  plan: Plan,
  { kind, points, text }: AnnotationContent,
): AnnotationContent & Pick<Annotation, 'planId' | 'value'> {
  const value = measureAnnotation({ kind, points }, getPageSize(plan), plan.scaleMetresPerUnit);
  return { planId: plan.id, kind, points, text, value };
}

export function buildAnnotationCreation(plan: Plan, content: AnnotationContent): AnnotationAction {
  const change = buildCreation('annotation', plan.projectId, getFields(plan, content));
  return { changes: [change], undoEntry: { action: 'creation', annotationId: change.entityId } };
}

export function buildAnnotationEdit(
  plan: Plan,
  annotation: Annotation,
  content: AnnotationContent,
): AnnotationAction {
  return {
    changes: [buildUpdate('annotation', annotation, getFields(plan, content))],
    undoEntry: { action: 'edit', annotationId: annotation.id, previousContent: annotation },
  };
}

export function buildAnnotationDeletion(annotation: Annotation): AnnotationAction {
  return {
    changes: [buildDeletion('annotation', annotation)],
    undoEntry: { action: 'deletion', annotationId: annotation.id, previousContent: annotation },
  };
}

/** A new value for an annotation that a colleague deleted neither fails nor restores it. */
export function buildScaleChange(
  plan: Plan,
  annotations: Annotation[],
  scaleMetresPerUnit: number | null,
): AnnotationAction {
  const valueChanges = annotations.map((annotation) =>
    buildUpdate('annotation', annotation, {
      value: measureAnnotation(annotation, getPageSize(plan), scaleMetresPerUnit),
    }),
  );
  return {
    changes: [buildUpdate('plan', plan, { scaleMetresPerUnit }), ...valueChanges],
    undoEntry: { action: 'scale', previousScale: plan.scaleMetresPerUnit },
  };
}

function findAnnotation(entry: UndoEntry, annotations: Annotation[]): Annotation | undefined {
  return entry.action === 'scale'
    ? undefined
    : annotations.find(({ id }) => id === entry.annotationId);
}

/** Returns the latest of `entries`, skipping those of annotations that a colleague has deleted. */
export function findUndoEntry(
  entries: UndoEntry[],
  annotations: Annotation[],
): UndoEntry | undefined {
  return entries.findLast(
    (entry) =>
      entry.action === 'scale' || entry.action === 'deletion' || findAnnotation(entry, annotations),
  );
}

/** Reverts `entry`, the result of `findUndoEntry` for `entries`. */
export function buildUndo(
  plan: Plan,
  annotations: Annotation[],
  entries: UndoEntry[],
  entry: UndoEntry,
): Undo {
  const remainingEntries = entries.slice(0, entries.indexOf(entry));
  if (entry.action === 'scale') {
    const { changes } = buildScaleChange(plan, annotations, entry.previousScale);
    return { changes, remainingEntries };
  }
  if (entry.action === 'deletion') {
    // The server never restores a deleted annotation, so a copy replaces it in the earlier entries.
    const copy = buildCreation(
      'annotation',
      plan.projectId,
      getFields(plan, entry.previousContent),
    );
    return {
      changes: [copy],
      remainingEntries: replaceAnnotationId(remainingEntries, entry.annotationId, copy.entityId),
    };
  }

  const annotation = findAnnotation(entry, annotations);
  if (!annotation) return { changes: [], remainingEntries };
  const { changes } =
    entry.action === 'creation'
      ? buildAnnotationDeletion(annotation)
      : buildAnnotationEdit(plan, annotation, entry.previousContent);
  return { changes, remainingEntries };
}

function replaceAnnotationId(entries: UndoEntry[], oldId: string, newId: string): UndoEntry[] {
  return entries.map((entry) =>
    entry.action !== 'scale' && entry.annotationId === oldId
      ? { ...entry, annotationId: newId }
      : entry,
  );
}
