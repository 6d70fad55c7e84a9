import type { DefectEvent } from '@/domain/defectHistory';
import type { Dispute } from '@/domain/disputes';
import type { Contractor, Defect } from '@/types/records';

import { createDefectEvent } from './defectEventFactory';
import type { ProjectFactory } from './projectFactory';

export const DISPUTE_NOTE = 'C’est le plâtrier';

export function createDisputeEvent(
  factory: ProjectFactory,
  defect: Defect,
  contractor: Contractor,
): DefectEvent {
  const actor = { userId: null, contractorId: contractor.id, actorName: contractor.company };
  return createDefectEvent(factory, defect, {}, { kind: 'disputed', note: DISPUTE_NOTE, ...actor });
}

/** Adds a defect that `contractor` disputes to `factory`. */
export function createDispute(factory: ProjectFactory, contractor: Contractor): Dispute {
  const defect = factory.createRecord('defect', { contractorId: contractor.id, isDisputed: true });
  return { defect, event: createDisputeEvent(factory, defect, contractor), reply: null };
}
