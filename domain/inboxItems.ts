import type { Photo, ProjectTables, Room, Unit } from '@/types/records';
import { groupBy } from '@/utils/collections';
import { getSiteDate } from '@/utils/dates';

import { type EventState, listContractorEvents, listEventStates } from './inboxEvents';
import { findRecord } from './projectTables';

/** A fix or a dispute, with what the bell's list and a notification say about it. */
export interface InboxItem extends EventState {
  occurredAtMs: number;
  projectName: string;
  company: string;
  unit: Unit | undefined;
  room: Room | undefined;
  /** The photo of the fix, or the first photo of a disputed defect. */
  photo: Photo | undefined;
}

export type InboxRow =
  | { type: 'day'; key: string; day: string }
  | { type: 'item'; key: string; item: InboxItem; isFirst: boolean; isLast: boolean };

type RelatedTables = Pick<
  ProjectTables,
  'project' | 'contractor' | 'unit' | 'room' | 'photo' | 'fix_report'
>;

export function buildInboxItems(states: EventState[], tables: RelatedTables): InboxItem[] {
  const fixesByDefectId = groupBy(Object.values(tables.fix_report), ({ defectId }) => defectId);
  const originalsByDefectId = groupBy(
    Object.values(tables.photo).filter(({ role }) => role === 'initial'),
    ({ defectId }) => defectId,
  );

  function findPhoto({ kind, defectId, rowVersion }: EventState['event']): Photo | undefined {
    if (kind === 'disputed') {
      return originalsByDefectId
        .get(defectId)
        ?.sort((left, right) => Date.parse(left.takenAt) - Date.parse(right.takenAt))[0];
    }
    // The server saves a fix report just before its event.
    const fixReport = fixesByDefectId
      .get(defectId)
      ?.sort((left, right) => right.rowVersion - left.rowVersion)
      .find((candidate) => candidate.rowVersion < rowVersion);
    return findRecord(tables.photo, fixReport?.photoId);
  }

  return states.map(({ event, defect, outcome }) => {
    const room = tables.room[defect.roomId];
    return {
      event,
      defect,
      outcome,
      occurredAtMs: Date.parse(event.occurredAt),
      projectName: tables.project[event.projectId]?.name ?? '',
      company: findRecord(tables.contractor, event.contractorId)?.company ?? event.actorName,
      unit: findRecord(tables.unit, room?.unitId),
      room,
      photo: findPhoto(event),
    };
  });
}

/** Returns the fixes and disputes of one project, newest first. */
export function listInboxItems(tables: ProjectTables): InboxItem[] {
  const events = listContractorEvents(tables.defect_event);
  return buildInboxItems(listEventStates(events, tables.defect), tables);
}

/** Merges the items of several projects, newest first. */
export function mergeInboxItems(itemLists: InboxItem[][]): InboxItem[] {
  return itemLists.flat().sort((left, right) => right.occurredAtMs - left.occurredAtMs);
}

/** Puts a heading above each day of `items`, which must be newest first. */
export function buildInboxRows(items: InboxItem[]): InboxRow[] {
  const itemsByDay = groupBy(items, ({ occurredAtMs }) => getSiteDate(occurredAtMs));
  return [...itemsByDay].flatMap(([day, dayItems]): InboxRow[] => [
    { type: 'day', key: day, day },
    ...dayItems.map((item, index) => ({
      type: 'item' as const,
      key: item.event.id,
      item,
      isFirst: index === 0,
      isLast: index === dayItems.length - 1,
    })),
  ]);
}
