import { WRITABLE_FIELD_NAMES } from '@/constants/writableFields.generated';
import type { AnyRecord, Defect, EntityRecord } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { createId } from '@/utils/ids';

import { markUnconfirmed } from './changes';

type WritableEntity = keyof typeof WRITABLE_FIELD_NAMES;
type WritableRecord = Extract<EntityRecord, { entity: WritableEntity }>;
type Payload = RecordChange['payload'];

/** Parents before their children. */
const CREATION_ORDER: WritableEntity[] = [
  'project',
  'project_member',
  'contractor',
  'floor',
  'unit',
  'room',
  'plan',
  'annotation',
  'defect',
  'photo',
  'report',
  'signatory',
];

const SIGNING_FIELD_NAMES = [
  'signatureStatus',
  'signatureSvg',
  'reservation',
  'signedAt',
  'signedPdfSha256',
];

export interface RecoveryContext {
  userId: string;
  /** One project's records, as the server confirmed them to this device before the restore. */
  storedRecords: EntityRecord[];
  /** What the restored server has. */
  serverRecordsById: Map<string, AnyRecord>;
}

function isWritable(entry: EntityRecord): entry is WritableRecord {
  return entry.entity in WRITABLE_FIELD_NAMES;
}

/** The server gives numbers and letters in order of arrival, so this order keeps them. */
function getSequenceNumber({ entity, record }: WritableRecord): number {
  if (entity === 'defect') return record.number;
  if (entity === 'plan') return parseInt(record.revision, 36);
  if (entity === 'report') return record.versionNumber;
  return record.rowVersion;
}

function compareCreationOrder(left: WritableRecord, right: WritableRecord): number {
  return (
    CREATION_ORDER.indexOf(left.entity) - CREATION_ORDER.indexOf(right.entity) ||
    getSequenceNumber(left) - getSequenceNumber(right)
  );
}

/** The sender becomes the owner of a project and the author of a report, so only they send them. */
function canRecover({ entity, record }: WritableRecord, context: RecoveryContext): boolean {
  const { userId, storedRecords, serverRecordsById } = context;
  const isOnServer = serverRecordsById.has(record.id);
  switch (entity) {
    case 'project':
      return record.deletedAt === null && (isOnServer || record.ownerId === userId);
    case 'project_member': {
      const isOwner = storedRecords.some(
        (entry) => entry.entity === 'project' && entry.record.ownerId === userId,
      );
      const isLost = isOnServer ? record.deletedAt !== null : record.deletedAt === null;
      return isOwner && isLost && record.role !== 'owner';
    }
    case 'report':
      return record.authorId === userId;
    case 'signatory':
      return storedRecords.some(
        (entry) =>
          entry.entity === 'report' &&
          entry.record.id === record.reportId &&
          canRecover(entry, context),
      );
    case 'photo':
      return record.role !== 'fix';
    default:
      return true;
  }
}

/** Only a contractor can report a fix, so a defect loses its references to a lost one. */
function removeLostFix(payload: Payload, defect: Defect, context: RecoveryContext): Payload {
  const { status, ...otherFields } = payload;
  const isFixLost = !context.serverRecordsById.has(defect.reviewedFixReportId ?? '');
  return {
    ...otherFields,
    ...((status === 'compliant' || status === 'noncompliant') && { status }),
    // A record stored by an earlier app version lacks this field.
    ...(status === 'noncompliant' && { reviewedContractorId: defect.contractorId }),
    ...(isFixLost && { reviewedFixReportId: null }),
  };
}

function pickFields(record: Payload, names: readonly string[]): Payload {
  return Object.fromEntries(names.map((name) => [name, record[name]]));
}

function buildRecoveryChange(
  { entity, record }: WritableRecord,
  op: RecordChange['op'],
  payload: Payload,
): RecordChange {
  const { id: entityId, projectId, rowVersion: lostRowVersion } = record;
  return { changeId: createId(), projectId, entity, entityId, op, payload, lostRowVersion };
}

function buildUpsert(entry: WritableRecord, context: RecoveryContext): RecordChange {
  const names = WRITABLE_FIELD_NAMES[entry.entity].filter(
    (name) => !SIGNING_FIELD_NAMES.includes(name),
  );
  const fields = pickFields(entry.record, names);
  const payload = entry.entity === 'defect' ? removeLostFix(fields, entry.record, context) : fields;
  const change = buildRecoveryChange(entry, 'upsert', payload);
  if (context.serverRecordsById.has(entry.record.id)) return change;
  return { ...change, optimisticRecord: markUnconfirmed(entry.record) };
}

/**
 * Builds the changes that send again each stored record of which the server has no copy or another
 * one. The server decides from `lostRowVersion` which copy of a field is the newer.
 */
export function buildRecoveryChanges(context: RecoveryContext): RecordChange[] {
  const entries = context.storedRecords
    .filter(isWritable)
    .filter(
      ({ record }) =>
        JSON.stringify(record) !== JSON.stringify(context.serverRecordsById.get(record.id)),
    )
    .filter((entry) => canRecover(entry, context))
    .sort(compareCreationOrder);

  const deletions = entries
    .filter(({ record }) => record.deletedAt !== null)
    .reverse()
    .map((entry) => buildRecoveryChange(entry, 'delete', {}));
  const isMember = ({ entity }: { entity: string }): boolean => entity === 'project_member';

  return [
    // First, because the same address may have been added again.
    ...deletions.filter(isMember),
    // Deleted records too: they hold a number or a letter, and can be the parent of another.
    ...entries
      .filter((entry) => !isMember(entry) || entry.record.deletedAt === null)
      .map((entry) => buildUpsert(entry, context)),
    ...deletions.filter((deletion) => !isMember(deletion)),
    // Last, because the first signature locks its report.
    ...entries
      .filter(
        ({ entity, record }) => entity === 'signatory' && record.signatureStatus !== 'pending',
      )
      .map((entry) =>
        buildRecoveryChange(entry, 'upsert', pickFields(entry.record, SIGNING_FIELD_NAMES)),
      ),
  ];
}
