import { type ReactElement, useMemo } from 'react';

import type { PlanView } from '@/domain/planViewport';

import type { PlanTools } from './usePlanTools';
import { AnnotationShapes } from '../annotations/AnnotationShapes';

interface SavedShapesProps {
  tools: PlanTools;
  view: PlanView;
}

/** SVG content: the saved annotations, except the one being edited. */
export function SavedShapes({ tools, view }: SavedShapesProps): ReactElement {
  const { plan, annotations, draft } = tools;
  const editedId = draft?.source?.id;
  const otherAnnotations = useMemo(
    () => annotations.filter(({ id }) => id !== editedId),
    [annotations, editedId],
  );

  return (
    <AnnotationShapes
      annotations={otherAnnotations}
      scaleMetresPerUnit={plan.scaleMetresPerUnit}
      view={view}
    />
  );
}
