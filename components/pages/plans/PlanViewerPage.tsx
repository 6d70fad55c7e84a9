import type { StackParams } from '@/types/navigation';

export function PlanViewerPage(_: StackParams['PlanViewer']): null {
  return null;
}
