import type { ReactElement } from 'react';

import type { PlacedDefect } from '@/domain/plans';
import type { Annotation } from '@/types/records';

import { AnnotationShapes } from './annotations/AnnotationShapes';
import type { PlanCanvasProps } from './canvas/PlanCanvas';
import { PlanViewport } from './canvas/PlanViewport';
import { MarkerCard } from './markers/MarkerCard';
import { MarkerShapes } from './markers/MarkerShapes';
import type { MarkerSelection } from './markers/useMarkerSelection';

export interface AnnotatedPlanProps extends Pick<
  PlanCanvasProps,
  'ref' | 'plan' | 'initialPositions' | 'onLoad'
> {
  content: {
    placedDefects: PlacedDefect[];
    annotations: Annotation[];
    scaleMetresPerUnit: number | null;
  };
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
