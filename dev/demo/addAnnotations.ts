import { buildCreation } from '@/domain/changes';
import { measureAnnotation } from '@/domain/measures';
import { getPageSize } from '@/domain/plans';
import type { Annotation, Plan } from '@/types/records';

import { getPagePosition } from './plans/planSheet';
import type { ProjectBuilder } from './projectBuilder';

/** `points` are in metres, in the northern apartment. */
const ANNOTATIONS: Pick<Annotation, 'kind' | 'points'>[] = [
  {
    kind: 'area',
    points: [
      [7.7, 0.4],
      [12, 0.4],
      [12, 3.9],
      [7.7, 3.9],
    ],
  },
  {
    kind: 'distance',
    points: [
      [0.4, 7.6],
      [5.4, 7.6],
    ],
  },
];

export function addAnnotations(builder: ProjectBuilder, plan: Plan): void {
  for (const annotation of ANNOTATIONS) {
    const points = annotation.points
      .map(([x, y]) => getPagePosition({ x, y }))
      .map(({ x, y }): [number, number] => [x, y]);
    const fields = { ...annotation, planId: plan.id, points };
    const value = measureAnnotation(fields, getPageSize(plan), plan.scaleMetresPerUnit);
    builder.addChange(buildCreation('annotation', builder.projectId, { ...fields, value }));
  }
}
