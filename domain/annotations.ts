import type { Annotation, ProjectTables } from '@/types/records';

import type { Point } from './planGeometry';

export type AnnotationKind = Annotation['kind'];

/** What the user draws and types; the other fields follow from it and from the plan. */
export type AnnotationContent = Pick<Annotation, 'kind' | 'points' | 'text'>;

/** Sorted by id, so that every device stacks them in the same order. */
export function listAnnotations(tables: ProjectTables, planId: string): Annotation[] {
  return Object.values(tables.annotation)
    .filter((annotation) => annotation.planId === planId)
    .sort((left, right) => (left.id < right.id ? -1 : 1));
}

export function getPositions({ points }: Pick<Annotation, 'points'>): Point[] {
  return points.map(([x, y]) => ({ x, y }));
}
