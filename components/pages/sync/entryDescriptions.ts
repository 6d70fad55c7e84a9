import type { ParseKeys } from 'i18next';

import {
  type ErrorCodeMessageKeys,
  REFUSAL_MESSAGE_KEYS,
} from '@/components/common/errorCodeMessages';
import { formatDefectNumber } from '@/domain/defects';
import { getDefectTitle, getFloorLabel, getRoomName, getUnitLabel } from '@/domain/labels';
import { getScopeLabel } from '@/domain/reportScope';
import { i18n } from '@/locales';
import type { Schemas } from '@/types/api';
import type {
  EntityName,
  EntityRecord,
  Language,
  ProjectTables,
  WritableEntity,
} from '@/types/records';
import type { FileReference, RecordChange } from '@/types/sync';

import { getChangeKind, isChange } from './queueEntries';

const REASON_KEYS_BY_ERROR_CODE: ErrorCodeMessageKeys = {
  ...REFUSAL_MESSAGE_KEYS,
  file_not_found: 'sync.reasons.fileNotFound',
  id_conflict: 'sync.reasons.idConflict',
  record_not_found: 'sync.reasons.recordNotFound',
  validation_failed: 'sync.reasons.invalidValue',
};

/** The fallback covers protocol errors and the codes of a newer server. */
export function getReasonKey(errorCode: Schemas['ErrorCode'] | undefined): ParseKeys {
  return (errorCode && REASON_KEYS_BY_ERROR_CODE[errorCode]) ?? 'sync.reasons.other';
}

/** A record without a name of its own is named after its defect, its floor or its scope. */
function getRecordName(
  { entity, record }: EntityRecord,
  tables: ProjectTables,
  language: Language,
): string {
  const quoteText = (text: string): string => i18n.t('defects.quote', { text, lng: language });
  switch (entity) {
    case 'project':
    case 'signatory':
      return quoteText(record.name);
    case 'project_member':
      return record.email;
    case 'contractor':
      return quoteText(record.company);
    case 'floor':
      return quoteText(getFloorLabel(record, language));
    case 'unit':
      return quoteText(getUnitLabel(record, language));
    case 'room':
      return quoteText(getRoomName(record, language));
    case 'plan':
      return findRecordName('floor', record.floorId, tables, language);
    case 'annotation':
      return findRecordName('plan', record.planId, tables, language);
    case 'defect':
      return `${formatDefectNumber(record)} ${quoteText(getDefectTitle(record, language))}`;
    case 'photo':
      return findRecordName('defect', record.defectId, tables, language);
    case 'report':
      return quoteText(getScopeLabel(tables, record, language));
    default:
      return '';
  }
}

/** Returns an empty string for a record that is not in `tables`. */
function findRecordName(
  entity: EntityName,
  id: string,
  tables: ProjectTables,
  language: Language,
): string {
  const record = tables[entity][id];
  return record ? getRecordName({ entity, record } as EntityRecord, tables, language) : '';
}

function getChangeKey(change: RecordChange): ParseKeys {
  const { entity, payload } = change;
  const kind = getChangeKind(change);
  if (kind === 'update' && 'reinspectionNote' in payload) return 'sync.changes.reinspection';
  if (kind === 'update' && payload.disputeReply) return 'sync.changes.disputeReply';
  if (kind === 'update' && payload.signatureSvg) return 'sync.changes.signature';
  return `sync.changes.${entity as WritableEntity}.${kind}`;
}

function describeChange(change: RecordChange, tables: ProjectTables, language: Language): string {
  const { entity, entityId, optimisticRecord } = change;
  const record = tables[entity][entityId] ?? optimisticRecord;
  const name = record ? getRecordName({ entity, record } as EntityRecord, tables, language) : '';
  return i18n.t(getChangeKey(change), { name, lng: language });
}

function describeFile(file: FileReference, tables: ProjectTables, language: Language): string {
  const t = i18n.getFixedT(language);
  const { projectId, key, format } = file;
  if (tables.project[projectId]?.photoKey === key) return t('sync.files.buildingPhoto');
  if (tables.project[projectId]?.logoKey === key) return t('projects.form.logo');

  const photo = Object.values(tables.photo).find(
    ({ storageKey, thumbnailKey }) => storageKey === key || thumbnailKey === key,
  );
  if (photo) {
    const name = findRecordName('photo', photo.id, tables, language);
    return t(photo.storageKey === key ? 'sync.files.photo' : 'sync.files.thumbnail', { name });
  }

  const plan = Object.values(tables.plan).find(({ pdfKey }) => pdfKey === key);
  if (plan) {
    return t('sync.files.plan', { name: findRecordName('plan', plan.id, tables, language) });
  }

  const report = Object.values(tables.report).find(
    ({ pdfKey, previewPdfKey }) => pdfKey === key || previewPdfKey === key,
  );
  if (report) {
    return t('sync.files.report', { name: findRecordName('report', report.id, tables, language) });
  }
  return t(`sync.files.${format}`);
}

/** Says what a queued change or file is, such as `New defect 12* “Crack”`. */
export function describeEntry(
  entry: RecordChange | FileReference,
  tables: ProjectTables,
  language: Language,
): string {
  const description = isChange(entry)
    ? describeChange(entry, tables, language)
    : describeFile(entry, tables, language);
  // The name is empty for a deleted record.
  return description.trim();
}
