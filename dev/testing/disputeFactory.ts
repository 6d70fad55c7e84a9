import type { Dispute } from '@/domain/disputes';

import { createAssignedDefect, recordDispute } from './contractorEventFactory';
import type { ProjectFactory } from './projectFactory';

/** Adds a defect that the factory's latest contractor disputes. */
export function createDispute(factory: ProjectFactory): Dispute {
  const defect = createAssignedDefect(factory, { isDisputed: true });
  return { defect, event: recordDispute(factory, defect), reply: null };
}
