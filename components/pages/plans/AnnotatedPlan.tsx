import type { ReactElement } from 'react';

import { AnnotationShapes } from './annotations/AnnotationShapes';
import type { PlanCanvasProps } from './canvas/PlanCanvas';
import { PlanViewport } from './canvas/PlanViewport';
import { MarkerCard } from './markers/MarkerCard';
import { MarkerShapes } from './markers/MarkerShapes';
import type { MarkerSelection } from './markers/useMarkerSelection';
import type { PlanContent } from './usePlanContent';

export interface AnnotatedPlanProps extends Pick<
  PlanCanvasProps,
  'ref' | 'plan' | 'initialPositions' | 'onLoad'
> {
  content: PlanContent;
  selection: MarkerSelection;
}

/** A zoomable plan with its annotations and selectable markers, without any editing. */
export function AnnotatedPlan({
  content: { placedDefects, annotations, scaleMetresPerUnit },
  selection,
  ...viewportProps
}: AnnotatedPlanProps): ReactElement {
  const { selectedDefectId } = selection;
  return (
    <PlanViewport
      {...viewportProps}
      onTap={selection.handleTap}
      renderOverlay={(view) => (
        <>
          <AnnotationShapes {...{ annotations, scaleMetresPerUnit, view }} />
          <MarkerShapes {...{ placedDefects, selectedDefectId, view }} />
        </>
      )}
    >
      <MarkerCard projectId={viewportProps.plan.projectId} {...{ placedDefects, selection }} />
    </PlanViewport>
  );
}
