import { isConfirmed, markUnconfirmed } from '@/domain/changes';
import { listRecordFiles } from '@/domain/recordFiles';
import { buildRecoveryChanges } from '@/domain/recovery';
import type { ApiClient } from '@/services/api/apiClient';
import type { AccountMutation } from '@/services/storage/accountStorage';
import type { AnyRecord, EntityRecord } from '@/types/records';
import type { FileUpload, PendingChange } from '@/types/sync';
import { groupBy } from '@/utils/collections';

import { collectNewEvents } from './fixFeed';
import { invalidateRestoredLinks, type LinkRecoveryApi } from './linkRecovery';
import type { LocalData } from './localData';
import { overlayChanges } from './overlay';
import type { Replica } from './replica';

interface RecoveryOptions extends LocalData {
  api: LinkRecoveryApi & Pick<ApiClient, 'pullChanges' | 'listFileKeys'>;
  userId: string;
}

/** Everything that the restored server has for the account. */
interface ServerSnapshot {
  records: EntityRecord[];
  recordsById: Map<string, AnyRecord>;
  fileKeys: Set<string>;
  cursor: string | null;
}

async function fetchSnapshot(api: RecoveryOptions['api']): Promise<ServerSnapshot> {
  let page = await api.pullChanges(null);
  let records = page.changes;
  while (page.hasMore) {
    page = await api.pullChanges(page.cursor);
    records = records.concat(page.changes);
  }
  const keyLists = await Promise.all(page.projectIds.map((id) => api.listFileKeys(id)));
  return {
    records,
    recordsById: new Map(records.map(({ record }) => [record.id, record])),
    fileKeys: new Set(keyLists.flat()),
    cursor: page.cursor,
  };
}

function isFinalisationLost({ entity, record }: EntityRecord, snapshot: ServerSnapshot): boolean {
  const serverRecord = snapshot.recordsById.get(record.id);
  const isSignedOnServer =
    serverRecord && 'status' in serverRecord && serverRecord.status === 'signed';
  return entity === 'report' && record.status === 'signed' && !isSignedOnServer;
}

/** Returns the files of one stored record that the server needs again. */
function listLostFiles(
  entry: EntityRecord,
  snapshot: ServerSnapshot,
  userId: string,
): FileUpload[] {
  const isOwnReport = entry.entity === 'report' && entry.record.authorId === userId;
  const signedPdfKey =
    isOwnReport && isFinalisationLost(entry, snapshot) ? entry.record.pdfKey : null;
  return listRecordFiles(entry).flatMap((file) => {
    if (file.key === signedPdfKey) return [{ ...file, signedReportId: entry.record.id }];
    return snapshot.fileKeys.has(file.key) ? [] : [file];
  });
}

/** Uploads do not wait for records, so a queued change can name a file that has left its queue. */
function listQueuedRecords(replica: Replica): EntityRecord[] {
  return replica.listChanges().flatMap((change) => {
    const record = overlayChanges(replica.getConfirmedRecord(change), [change]);
    return record ? [{ entity: change.entity, record } as EntityRecord] : [];
  });
}

/** The server would refuse a re-inspection result that names a fix which it has lost. */
function clearLostFixReferences(
  changes: PendingChange[],
  snapshot: ServerSnapshot,
): PendingChange[] {
  return changes
    .filter(
      ({ payload: { reviewedFixReportId: id } }) =>
        typeof id === 'string' && !snapshot.recordsById.has(id),
    )
    .map((change) => ({ ...change, payload: { ...change.payload, reviewedFixReportId: null } }));
}

function buildRecordMutation(
  storedRecords: EntityRecord[],
  snapshot: ServerSnapshot,
): { savedRecords: EntityRecord[]; removedRecords: EntityRecord[] } {
  const lostRecords = storedRecords.filter(({ record }) => !snapshot.recordsById.has(record.id));
  // A lost project stays listed, also for a colleague who must wait for its owner's device.
  const lostProjects = lostRecords
    .filter((entry) => entry.entity === 'project')
    .map((entry) => ({ ...entry, record: markUnconfirmed(entry.record) }));
  return {
    savedRecords: [...snapshot.records, ...lostProjects],
    removedRecords: lostRecords.filter(({ entity }) => entity !== 'project'),
  };
}

function buildRecoveryMutation(
  { replica, userId }: RecoveryOptions,
  snapshot: ServerSnapshot,
  files: FileUpload[],
): AccountMutation {
  const storedRecords = replica.listConfirmedRecords().filter(({ record }) => isConfirmed(record));
  const changes = [...groupBy(storedRecords, ({ record }) => record.projectId).values()].flatMap(
    (projectRecords) =>
      buildRecoveryChanges({
        userId,
        storedRecords: projectRecords,
        serverRecordsById: snapshot.recordsById,
      }),
  );
  const { savedRecords, removedRecords } = buildRecordMutation(storedRecords, snapshot);
  const fileKeys = new Set(files.map(({ key }) => key));
  const { readOnlyProjectIds } = replica.getValues();

  // The queued entries build on the lost records, so the new ones take lower ids.
  const firstQueuedId = Math.min(
    0,
    replica.listChanges()[0]?.id ?? 0,
    replica.listUploads()[0]?.id ?? 0,
  );
  let nextId = firstQueuedId - changes.length - files.length;
  return {
    saved: {
      records: savedRecords,
      changes: [
        ...changes.map((change) => ({ ...change, id: nextId++, attempts: 0 })),
        ...clearLostFixReferences(replica.listChanges(), snapshot),
      ],
      uploads: files.map((file) => ({ ...file, id: nextId++ })),
    },
    removed: {
      records: removedRecords,
      uploads: replica.listUploads().filter(({ key }) => fileKeys.has(key)),
    },
    values: {
      ...collectNewEvents(replica, { changes: snapshot.records, hasMore: false }),
      cursor: snapshot.cursor,
      // The cursor covers the snapshot's projects, so no pull would bring a discarded one back.
      readOnlyProjectIds: readOnlyProjectIds.filter((id) => !snapshot.recordsById.has(id)),
    },
  };
}

/**
 * Adopts the state of a server that was restored from backup, and queues what it lost. Nothing is
 * stored before the one final mutation, so an interrupted recovery starts again.
 */
export async function recoverLostData(options: RecoveryOptions): Promise<void> {
  const { api, replica, fileStore, userId } = options;
  let snapshot = await fetchSnapshot(api);
  // First, because the snapshot overwrites this device's only record of an invalidated link.
  const hasChangedLinks = await invalidateRestoredLinks(api, {
    userId,
    storedRecords: replica.listConfirmedRecords(),
    serverRecordsById: snapshot.recordsById,
  });
  if (hasChangedLinks) snapshot = await fetchSnapshot(api);

  const filesByKey = new Map<string, FileUpload>();
  for (const entry of [...listQueuedRecords(replica), ...replica.listConfirmedRecords()]) {
    for (const file of listLostFiles(entry, snapshot, userId)) {
      if (await fileStore.hasFile(file)) filesByKey.set(file.key, file);
    }
  }
  const files = [...filesByKey.values()];
  await replica.commitMutation(() => buildRecoveryMutation(options, snapshot, files));
}
