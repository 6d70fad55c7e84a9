import type { ProjectParams } from '@/types/navigation';

export function ReportsTab(_: ProjectParams): null {
  return null;
}
