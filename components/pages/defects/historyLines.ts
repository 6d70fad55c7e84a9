import type { ParseKeys, TFunction } from 'i18next';

import { translateCatalogueTitle } from '@/domain/catalogues/defects';
import { type FieldChange, findFieldChange, type HistoryEntry } from '@/domain/defectHistory';
import type { RecordLookup } from '@/domain/defectHistoryQueue';
import { getLocationLabel } from '@/domain/labels';
import type { Defect, Language } from '@/types/records';
import { formatDate } from '@/utils/dates';

export interface ValueLine {
  label: string;
  oldText: string;
  newText: string;
}

export interface HistoryLines {
  values: ValueLine[];
  /** The changes that have no value to show. */
  sentences: string[];
}

interface TextContext {
  t: TFunction;
  language: Language;
  findRecord: RecordLookup;
}

/** The fields whose old and new values are shown, in that order. */
const LABEL_KEYS = {
  title: 'defects.fields.title',
  roomId: 'defects.fields.location',
  contractorId: 'defects.fields.contractor',
  status: 'defectList.fields.status',
  dueDate: 'defects.fields.dueDate',
  priority: 'defects.fields.priority',
  severity: 'defects.fields.severity',
  description: 'defects.fields.description',
} as const satisfies Partial<Record<keyof Defect, ParseKeys>>;

type ValueField = keyof typeof LABEL_KEYS;

function formatValue(
  field: ValueField,
  value: FieldChange['newValue'],
  { t, language, findRecord }: TextContext,
): string {
  const text = String(value ?? '');
  switch (field) {
    case 'title':
      return translateCatalogueTitle(text, language);
    case 'description':
      return text || t('defectScreen.history.empty');
    case 'roomId': {
      const room = findRecord('room', text);
      const unit = room && findRecord('unit', room.unitId);
      return getLocationLabel(unit, room, language) || t('reports.deletedScope');
    }
    case 'contractorId':
      if (!text) return t('defects.unassigned');
      return findRecord('contractor', text)?.company ?? t('reports.deletedScope');
    case 'status':
      return t(`defects.statuses.${text as Defect['status']}`);
    case 'dueDate':
      return text ? formatDate(text) : t('defectScreen.noDueDate');
    case 'priority':
      return t(`defects.priorities.${text as Defect['priority']}`);
    case 'severity':
      return t(`defects.severities.${text as Defect['severity']}`);
  }
}

function listValueLines(entry: HistoryEntry, context: TextContext): ValueLine[] {
  return (Object.keys(LABEL_KEYS) as ValueField[]).flatMap((field) => {
    const change = findFieldChange(entry, field);
    // Every other kind names the status in its heading.
    if (!change || (field === 'status' && entry.kind !== 'updated')) return [];
    const label = context.t(LABEL_KEYS[field]);
    const oldText = formatValue(field, change.oldValue, context);
    const newText = formatValue(field, change.newValue, context);
    // Two translations of one catalogue title differ only in the language that they were stored in.
    if (field === 'title' && oldText === newText) {
      return { label, oldText: String(change.oldValue), newText: String(change.newValue) };
    }
    return { label, oldText, newText };
  });
}

function describePositionChange(entry: HistoryEntry, t: TFunction): string | false {
  const change = entry.changes.find(({ field }) => ['planId', 'x', 'y'].includes(field));
  if (!change) return false;
  if (change.oldValue === null) return t('defectScreen.history.positionAdded');
  if (change.newValue === null) return t('defectScreen.history.positionRemoved');
  return t('defectScreen.history.positionMoved');
}

function describePhotoChanges({ changes }: HistoryEntry, t: TFunction): (string | false)[] {
  const photoChanges = changes.filter(({ field }) => field === 'photo');
  const addedCount = photoChanges.filter(({ oldValue }) => oldValue === null).length;
  const removedCount = photoChanges.length - addedCount;
  const markupCount = changes.filter(({ field }) => field === 'photoMarkup').length;
  return [
    addedCount > 0 && t('defectScreen.history.photosAdded', { count: addedCount }),
    removedCount > 0 && t('defectScreen.history.photosRemoved', { count: removedCount }),
    markupCount > 0 && t('defectScreen.history.markupChanged', { count: markupCount }),
  ];
}

function describeDispute(entry: HistoryEntry, t: TFunction): string | false {
  if (entry.kind === 'dispute_reply_superseded') return t('defectScreen.history.disputeOutdated');
  const hasEnded = findFieldChange(entry, 'isDisputed')?.newValue === false;
  return hasEnded && t('defectScreen.history.disputeEnded');
}

function describeConflict(entry: HistoryEntry, t: TFunction): string | false {
  if (entry.kind === 'edit_superseded' || entry.kind === 'closure_superseded') {
    return t('defectScreen.history.alreadyClosed');
  }
  if (entry.kind === 'reinspection_reassigned') return t('defectScreen.history.otherContractor');
  if (entry.kind !== 'reinspection_superseded') return false;
  const wasClosed = findFieldChange(entry, 'status')?.oldValue === 'compliant';
  return t(`defectScreen.history.${wasClosed ? 'alreadyClosed' : 'newerFix'}`);
}

/** Puts the changes of `entry` in the user's words. A field that has no wording is omitted. */
export function describeHistoryEntry(entry: HistoryEntry, context: TextContext): HistoryLines {
  const { t } = context;
  return {
    values: listValueLines(entry, context),
    sentences: [
      describeConflict(entry, t),
      describeDispute(entry, t),
      describePositionChange(entry, t),
      ...describePhotoChanges(entry, t),
    ].filter((sentence) => sentence !== false),
  };
}
