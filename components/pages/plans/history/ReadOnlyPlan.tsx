import type { ReactElement } from 'react';

import type { Plan } from '@/types/records';

import { AnnotatedPlan } from '../AnnotatedPlan';
import { useMarkerSelection } from '../markers/useMarkerSelection';
import { usePlanContent } from '../usePlanContent';

interface ReadOnlyPlanProps {
  plan: Plan;
  requestedDefectId: string | undefined;
}

export function ReadOnlyPlan({ plan, requestedDefectId }: ReadOnlyPlanProps): ReactElement {
  const content = usePlanContent(plan);
  const { placedDefects } = content;
  const [selection, canvasRef] = useMarkerSelection(placedDefects, requestedDefectId);
  const requestedDefect = placedDefects.find(({ defect }) => defect.id === requestedDefectId);

  return (
    <AnnotatedPlan
      ref={canvasRef}
      plan={plan}
      initialPositions={requestedDefect && [requestedDefect.position]}
      content={content}
      selection={selection}
    />
  );
}
