import type { Defect, Plan, PlanPosition } from '@/types/records';

interface PlanExtractProps {
  plan: Plan;
  position: PlanPosition;
  /** Without it, the marker is red and has no number. */
  defect?: Defect;
  width: number;
  height: number;
}

export function PlanExtract(_: PlanExtractProps): null {
  return null;
}
