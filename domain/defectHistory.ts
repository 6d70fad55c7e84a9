import type { Schemas } from '@/types/api';
import type { Defect, RecordOf } from '@/types/records';

export type DefectEvent = RecordOf<'defect_event'>;
export type FieldChange = Schemas['FieldChange'];

/** The kinds that an event takes from the re-inspection result in its changes. */
type ResultKind =
  'compliant' | 'noncompliant' | 'accepted_as_is' | 'duplicate' | 'closure_superseded';

export interface HistoryEntry {
  id: string;
  kind: DefectEvent['kind'] | ResultKind;
  actorName: string;
  /** The device's time for a creation and a dated result, else the server's: `null` while queued. */
  occurredAt: string | null;
  changes: FieldChange[];
  note: string;
  /** Set while the change is in this device's queue. */
  queueStatus?: 'pending' | 'failed';
}

const REINSPECTION_FIELDS = [
  'reinspectionNote',
  'reviewedFixReportId',
  'closureReason',
  'reinspectedAt',
];
const PHOTO_FIELDS = ['photo', 'photoMarkup'];
const MERGE_INTERVAL_MS = 60_000;

export function findFieldChange({ changes }: HistoryEntry, field: string): FieldChange | undefined {
  return changes.find((change) => change.field === field);
}

function getClosureKind(entry: HistoryEntry): ResultKind {
  const reason = findFieldChange(entry, 'closureReason')?.newValue;
  return reason === 'accepted_as_is' || reason === 'duplicate' ? reason : 'compliant';
}

/** An event omits a status or a note that repeats the previous one, so both are carried along. */
function identifyReinspections(entries: HistoryEntry[]): HistoryEntry[] {
  let isCompliant = false;
  let note = '';
  return entries.map((entry) => {
    const status = findFieldChange(entry, 'status')?.newValue;
    if (entry.kind === 'reinspection_superseded' && !status) {
      return { ...entry, kind: 'closure_superseded' };
    }
    if (entry.kind !== 'updated') return entry;
    isCompliant ||= status === 'compliant';
    note = String(findFieldChange(entry, 'reinspectionNote')?.newValue ?? note);

    // A reassignment also changes the fields of a result, by clearing them.
    const isReassignment = status === 'open' || Boolean(findFieldChange(entry, 'contractorId'));
    const isReinspection =
      status === 'compliant' ||
      status === 'noncompliant' ||
      (!isReassignment && entry.changes.some(({ field }) => REINSPECTION_FIELDS.includes(field)));
    if (!isReinspection) return entry;
    return { ...entry, kind: isCompliant ? getClosureKind(entry) : 'noncompliant', note };
  });
}

/** An event has the time of the sync, which can be days after an offline re-inspection. */
function applyResultTime(entry: HistoryEntry): HistoryEntry {
  const reinspectedAt = findFieldChange(entry, 'reinspectedAt')?.newValue;
  return typeof reinspectedAt === 'string' ? { ...entry, occurredAt: reinspectedAt } : entry;
}

function getTimeMs({ occurredAt }: HistoryEntry): number {
  return occurredAt === null ? 0 : Date.parse(occurredAt);
}

function canMergeEntries(previous: HistoryEntry, entry: HistoryEntry): boolean {
  return (
    previous.kind === 'updated' &&
    entry.kind === 'updated' &&
    entry.changes.every(({ field }) => PHOTO_FIELDS.includes(field)) &&
    entry.actorName === previous.actorName &&
    entry.queueStatus === previous.queueStatus &&
    getTimeMs(entry) - getTimeMs(previous) < MERGE_INTERVAL_MS
  );
}

/** One save of the edit form gives an event for the fields and then one for each photo. */
function mergePhotoEntries(entries: HistoryEntry[]): HistoryEntry[] {
  const mergedEntries: HistoryEntry[] = [];
  for (const entry of entries) {
    const previous = mergedEntries.at(-1);
    if (previous && canMergeEntries(previous, entry)) {
      previous.changes = [...previous.changes, ...entry.changes];
    } else {
      mergedEntries.push({ ...entry });
    }
  }
  return mergedEntries;
}

/**
 * Returns the history of `defect`, newest first, from the project's `events` and the
 * `queuedEntries` of `listQueuedEntries`.
 */
export function buildDefectHistory(
  defect: Defect,
  events: DefectEvent[],
  queuedEntries: HistoryEntry[],
): HistoryEntry[] {
  const entries: HistoryEntry[] = [
    ...events
      .filter(({ defectId }) => defectId === defect.id)
      .sort((left, right) => left.rowVersion - right.rowVersion),
    ...queuedEntries,
  ];
  // The creation's event arrives one pull after the defect, and has the time of the sync.
  const creation: HistoryEntry = {
    id: defect.id,
    kind: 'created',
    actorName: '',
    changes: [],
    note: '',
    ...entries.find(({ kind }) => kind === 'created'),
    occurredAt: defect.createdAt,
  };
  const laterEntries = entries.filter(({ kind }) => kind !== 'created').map(applyResultTime);
  return [creation, ...mergePhotoEntries(identifyReinspections(laterEntries))].reverse();
}
