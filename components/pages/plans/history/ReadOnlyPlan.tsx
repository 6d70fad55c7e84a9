import { type ReactElement, useMemo } from 'react';

import { listAnnotations } from '@/domain/annotations';
import { listPlacedDefects } from '@/domain/plans';
import { useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';

import { AnnotationShapes } from '../annotations/AnnotationShapes';
import { PlanViewport } from '../canvas/PlanViewport';
import { MarkerCard } from '../markers/MarkerCard';
import { MarkerShapes } from '../markers/MarkerShapes';
import { useMarkerSelection } from '../markers/useMarkerSelection';

interface ReadOnlyPlanProps {
  plan: Plan;
  initialDefectId: string | undefined;
}

/** A revision with its own annotations and scale, and the floor's markers mapped onto it. */
export function ReadOnlyPlan({ plan, initialDefectId }: ReadOnlyPlanProps): ReactElement {
  const { id: planId, projectId, scaleMetresPerUnit } = plan;
  const tables = useProjectTables(projectId);
  const annotations = useMemo(() => listAnnotations(tables, planId), [tables, planId]);
  const placedDefects = useMemo(() => listPlacedDefects(tables, plan), [tables, plan]);
  const [selection, canvasRef] = useMarkerSelection(placedDefects, initialDefectId);
  const initialDefect = placedDefects.find(({ defect }) => defect.id === initialDefectId);

  return (
    <PlanViewport
      ref={canvasRef}
      plan={plan}
      initialPositions={initialDefect && [initialDefect.position]}
      renderOverlay={(view) => (
        <>
          <AnnotationShapes {...{ annotations, scaleMetresPerUnit, view }} />
          <MarkerShapes
            placedDefects={placedDefects}
            selectedDefectId={selection.selectedDefectId}
            view={view}
          />
        </>
      )}
      onTap={selection.handleTap}
    >
      <MarkerCard projectId={projectId} placedDefects={placedDefects} selection={selection} />
    </PlanViewport>
  );
}
