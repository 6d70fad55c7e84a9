import type { Annotation, Plan, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';

import { getPositions, listAnnotations } from './annotations';
import { buildCreation, buildUpdate } from './changes';
import { measureAnnotation } from './measures';
import {
  type Alignment,
  getMagnification,
  getSimilarityTransform,
  type PageMapping,
} from './planAlignment';
import {
  type AffineTransform,
  composeTransforms,
  IDENTITY_TRANSFORM,
  invertTransform,
  isOnPage,
  transformPoint,
} from './planGeometry';
import {
  buildPlanCreation,
  type DefectPlacement,
  getPageSize,
  placeDefects,
  type PlanFields,
  type PlanPage,
} from './plans';

/** ISO paper sizes are rounded to millimetres, so their proportions differ by up to 0.15%. */
const FORMAT_TOLERANCE = 0.002;

/** The outcome of the review of a new revision. */
export interface RevisionDecision {
  /** The revision that was compared, which a colleague's import may since have superseded. */
  previousPlanId: string;
  alignment: Alignment | null;
  /** Whether the scale and the annotations are copied. Markers follow `alignment` either way. */
  shouldCarryOver: boolean;
}

/** A new revision with all that it can take from the previous one. */
export interface RevisionPreview extends DefectPlacement {
  alignmentTransform: AffineTransform;
  scaleMetresPerUnit: number | null;
  /** From the previous revision to the new one. */
  mapping: PageMapping;
  /** The previous revision's annotations, with their points on the new page. */
  annotations: Annotation[];
  /** These are left out, since cutting one at the edge would change its value. */
  offPageAnnotationCount: number;
}

type FormatChange = 'size' | 'proportions';

export function findFormatChange(previousPage: PlanPage, nextPage: PlanPage): FormatChange | null {
  const widthRatio = nextPage.pageWidth / previousPage.pageWidth;
  const heightRatio = nextPage.pageHeight / previousPage.pageHeight;
  if (Math.abs(widthRatio / heightRatio - 1) > FORMAT_TOLERANCE) return 'proportions';
  return Math.abs(widthRatio - 1) > FORMAT_TOLERANCE ? 'size' : null;
}

/** Returns `null` when a point leaves the page. */
function transformAnnotation(
  annotation: Annotation,
  transform: AffineTransform,
): Annotation | null {
  const positions = getPositions(annotation).map((position) => transformPoint(position, transform));
  if (!positions.every(isOnPage)) return null;
  return { ...annotation, points: positions.map(({ x, y }) => [x, y]) };
}

/** Without `alignment`, everything keeps its position from 0 to 1. */
export function previewRevision(
  tables: ProjectTables,
  previousPlan: Plan,
  nextPage: PlanPage,
  alignment: Alignment | null,
): RevisionPreview {
  const sourcePage = getPageSize(previousPlan);
  const targetPage = getPageSize(nextPage);
  const transform = alignment
    ? getSimilarityTransform(sourcePage, targetPage, alignment)
    : IDENTITY_TRANSFORM;
  const mapping = { sourcePage, targetPage, transform };
  const alignmentTransform = composeTransforms(
    invertTransform(transform),
    previousPlan.alignmentTransform,
  );

  // A drawing that is stretched along one axis has no single scale.
  const isStretched = !alignment && findFormatChange(previousPlan, nextPage) === 'proportions';
  const previousScale = previousPlan.scaleMetresPerUnit;
  const previousAnnotations = listAnnotations(tables, previousPlan.id);
  const annotations = previousAnnotations.flatMap(
    (annotation) => transformAnnotation(annotation, transform) ?? [],
  );

  return {
    ...placeDefects(tables, { floorId: previousPlan.floorId, alignmentTransform }),
    mapping,
    alignmentTransform,
    scaleMetresPerUnit:
      previousScale === null || isStretched ? null : previousScale / getMagnification(mapping),
    annotations,
    offPageAnnotationCount: previousAnnotations.length - annotations.length,
  };
}

/** Builds the creation of a plan, followed by those of the annotations that it takes over. */
export function buildPlanImport(
  tables: ProjectTables,
  projectId: string,
  fields: PlanFields,
  decision?: RevisionDecision,
): RecordChange[] {
  const previousPlan = decision && tables.plan[decision.previousPlanId];
  if (!decision || !previousPlan) return [buildPlanCreation(tables, projectId, fields)];

  const nextPage = { ...fields, projectId };
  const { alignmentTransform, scaleMetresPerUnit, annotations } = previewRevision(
    tables,
    previousPlan,
    nextPage,
    decision.alignment,
  );
  if (!decision.shouldCarryOver) {
    return [buildPlanCreation(tables, projectId, { ...fields, alignmentTransform })];
  }

  const planCreation = buildPlanCreation(tables, projectId, {
    ...fields,
    alignmentTransform,
    scaleMetresPerUnit,
  });
  const annotationCreations = annotations.map(({ kind, points, text }) =>
    buildCreation('annotation', projectId, {
      planId: planCreation.entityId,
      kind,
      points,
      text,
      value: measureAnnotation({ kind, points }, getPageSize(nextPage), scaleMetresPerUnit),
    }),
  );
  return [planCreation, ...annotationCreations];
}

/** Corrects where the markers of earlier revisions lie on the saved `plan`. */
export function buildRealignment(
  tables: ProjectTables,
  previousPlan: Plan,
  plan: Plan,
  alignment: Alignment,
): RecordChange {
  const { alignmentTransform } = previewRevision(tables, previousPlan, plan, alignment);
  return buildUpdate('plan', plan, { alignmentTransform });
}
