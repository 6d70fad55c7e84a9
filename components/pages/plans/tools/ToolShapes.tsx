import { type ReactElement, useMemo } from 'react';

import type { PlanView } from '@/domain/planViewport';

import { DraftShape } from './DraftShape';
import type { PlanTools } from './usePlanTools';
import { AnnotationShapes } from '../annotations/AnnotationShapes';

interface ToolShapesProps {
  tools: PlanTools;
  view: PlanView;
}

/** SVG content: the saved annotations, and the draft in place of the one being edited. */
export function ToolShapes({ tools, view }: ToolShapesProps): ReactElement {
  const { plan, annotations, draft, draftResult } = tools;
  const editedId = draft?.source?.id;
  const otherAnnotations = useMemo(
    () => annotations.filter(({ id }) => id !== editedId),
    [annotations, editedId],
  );

  return (
    <>
      <AnnotationShapes
        annotations={otherAnnotations}
        scaleMetresPerUnit={plan.scaleMetresPerUnit}
        view={view}
      />
      {draft && <DraftShape draft={draft} result={draftResult} view={view} />}
    </>
  );
}
