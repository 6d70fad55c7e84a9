import type { Defect, ProjectTables } from '@/types/records';

import type { DefectEvent } from './defectHistory';
import { hasOpenDispute, isOpen } from './defects';
import { listRows } from './tableVersions';

/** What a contractor sends through its link: a fix or a dispute. */
export interface ContractorEvent extends DefectEvent {
  kind: 'fix_reported' | 'disputed';
}

/** What has become of an event. With `reviewed`, the defect's status holds the result. */
export type EventOutcome = 'pending' | 'reviewed' | 'maintained' | 'reassigned' | 'superseded';

export interface EventState {
  event: ContractorEvent;
  defect: Defect;
  outcome: EventOutcome;
}

export function isContractorEvent(event: DefectEvent): event is ContractorEvent {
  return event.kind === 'fix_reported' || event.kind === 'disputed';
}

/** Newest first. */
export function listContractorEvents(events: ProjectTables['defect_event']): ContractorEvent[] {
  return listRows(events)
    .filter(isContractorEvent)
    .sort((left, right) => right.rowVersion - left.rowVersion);
}

/** `event` is the latest of its kind for `defect`. */
function getOutcome(event: ContractorEvent, defect: Defect): EventOutcome {
  if (defect.contractorId !== event.contractorId) return 'reassigned';
  if (!isOpen(defect)) return 'reviewed';
  if (event.kind === 'disputed') {
    if (defect.answeredDisputeId === event.id) return 'maintained';
    return hasOpenDispute(defect) ? 'pending' : 'superseded';
  }
  // Only a reassignment turns a reported fix back to open.
  if (defect.status === 'open') return 'reassigned';
  return defect.status === 'fix_reported' ? 'pending' : 'reviewed';
}

/** `events` must be newest first. Omits those of deleted defects. */
export function listEventStates(
  events: ContractorEvent[],
  defects: ProjectTables['defect'],
): EventState[] {
  const visitedDefectIds = { fix_reported: new Set<string>(), disputed: new Set<string>() };
  const states: EventState[] = [];
  for (const event of events) {
    const defect = defects[event.defectId];
    if (!defect) continue;
    const isSuperseded = visitedDefectIds[event.kind].has(defect.id);
    visitedDefectIds[event.kind].add(defect.id);
    states.push({
      event,
      defect,
      outcome: isSuperseded ? 'superseded' : getOutcome(event, defect),
    });
  }
  return states;
}

/** Whether the event still waits for an inspector. */
export function isPending({ outcome }: EventState): boolean {
  return outcome === 'pending';
}
