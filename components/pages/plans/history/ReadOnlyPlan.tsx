import { type ReactElement, useMemo } from 'react';

import { listAnnotations } from '@/domain/annotations';
import { listPlacedDefects } from '@/domain/plans';
import { useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';

import { AnnotatedPlan } from '../AnnotatedPlan';
import { useMarkerSelection } from '../markers/useMarkerSelection';

interface ReadOnlyPlanProps {
  plan: Plan;
  requestedDefectId: string | undefined;
}

/** A revision with its own annotations and scale, and the floor's markers mapped onto it. */
export function ReadOnlyPlan({ plan, requestedDefectId }: ReadOnlyPlanProps): ReactElement {
  const { id: planId, projectId, scaleMetresPerUnit } = plan;
  const tables = useProjectTables(projectId);
  const annotations = useMemo(() => listAnnotations(tables, planId), [tables, planId]);
  const placedDefects = useMemo(() => listPlacedDefects(tables, plan), [tables, plan]);
  const [selection, canvasRef] = useMarkerSelection(placedDefects, requestedDefectId);
  const requestedDefect = placedDefects.find(({ defect }) => defect.id === requestedDefectId);

  return (
    <AnnotatedPlan
      ref={canvasRef}
      plan={plan}
      initialPositions={requestedDefect && [requestedDefect.position]}
      content={{ placedDefects, annotations, scaleMetresPerUnit }}
      selection={selection}
    />
  );
}
