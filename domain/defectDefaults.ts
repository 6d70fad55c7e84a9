import type { Defect, PlanPosition, ProjectTables } from '@/types/records';
import { addCalendarDays, getSiteDate } from '@/utils/dates';

import { listRooms } from './building';
import { isConfirmed } from './changes';
import type { DefectFormValues } from './defectEditing';
import { findInitialUnit } from './defectLocation';

const DEFAULT_DUE_DAY_COUNT = 14;

/** What the screen that opens the form knows of a new defect's location. */
export interface RequestedLocation {
  unitId?: string;
  roomId?: string;
  position?: PlanPosition;
}

function compareByCreation(left: Defect, right: Defect): number {
  return Date.parse(left.createdAt) - Date.parse(right.createdAt) || left.number - right.number;
}

/** `isPullIncomplete` tells that the server has further pages after the last one pulled. */
export function findLastOwnDefect(
  tables: ProjectTables,
  userId: string | undefined,
  { isPullIncomplete = false } = {},
): Defect | undefined {
  const authorIdsByDefectId = new Map<string, string | null>();
  for (const event of Object.values(tables.defect_event)) {
    if (event.kind === 'created') authorIdsByDefectId.set(event.defectId, event.userId);
  }

  function isOwn(defect: Defect): boolean {
    if (authorIdsByDefectId.has(defect.id)) return authorIdsByDefectId.get(defect.id) === userId;
    // A push's reply confirms an own defect before the pull brings its event. A colleague's defect
    // lacks its event only between two pages of a pull.
    return !isConfirmed(defect) || !isPullIncomplete;
  }

  let lastDefect: Defect | undefined;
  for (const defect of Object.values(tables.defect).filter(isOwn)) {
    if (!lastDefect || compareByCreation(defect, lastDefect) > 0) lastDefect = defect;
  }
  return lastDefect;
}

/** Carries over the due date of `lastDefect`, or its lack of one, unless that date has passed. */
function getDefaultDueDate(lastDefect: Defect | undefined, now: Date): string | null {
  if (lastDefect && (lastDefect.dueDate === null || lastDefect.dueDate >= getSiteDate(now))) {
    return lastDefect.dueDate;
  }
  return addCalendarDays(getSiteDate(now), DEFAULT_DUE_DAY_COUNT);
}

/** `lastDefect` comes from `findLastOwnDefect`. Without a requested unit, no room is guessed. */
export function getNewDefectValues(
  tables: ProjectTables,
  requestedLocation: RequestedLocation,
  lastDefect: Defect | undefined,
  now: Date,
): DefectFormValues {
  const { unitId, roomId, position = null } = requestedLocation;
  const unit = findInitialUnit(tables, unitId, position);
  const rooms = unit ? listRooms(tables, unit.id) : [];
  const room = rooms.find(({ id }) => id === (roomId ?? lastDefect?.roomId)) ?? rooms.at(0);

  return {
    photos: [],
    title: '',
    translations: null,
    description: '',
    contractorId: null,
    isContractorManual: false,
    priority: lastDefect?.priority ?? 'medium',
    severity: 'minor',
    dueDate: getDefaultDueDate(lastDefect, now),
    unitId: unit?.id ?? null,
    roomId: room?.id ?? null,
    position,
  };
}

/** Returns the values that repeat a defect, from its `sourceValues` and a `reference` to it. */
export function getRecurrenceValues(
  sourceValues: DefectFormValues,
  reference: string,
  lastDefect: Defect | undefined,
  now: Date,
): DefectFormValues {
  const description = `${reference}\n${sourceValues.description}`.trim();
  return { ...sourceValues, photos: [], description, dueDate: getDefaultDueDate(lastDefect, now) };
}
