import type { ProjectParams } from '@/types/navigation';

export function PlansTab(_: ProjectParams): null {
  return null;
}
