import type { StackParams } from '@/types/navigation';

export function PlanImportPage(_: StackParams['PlanImport']): null {
  return null;
}
