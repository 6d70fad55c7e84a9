import { isDeepStrictEqual } from 'node:util';

import { computeSha256 } from '@/dev/testing/sha256';
import type { FileStore } from '@/services/files/fileStore';
import type { AnyRecord, ProjectTables } from '@/types/records';
import type { FileReference } from '@/types/sync';

import type { Device } from '../device';
import type { ServerSnapshot } from '../serverClient';

function indexRecords(tables: ProjectTables): [string, AnyRecord][] {
  return Object.entries(tables).flatMap(([entity, table]) =>
    Object.values(table).map((record): [string, AnyRecord] => [`${entity} ${record.id}`, record]),
  );
}

/** Returns a filter for the rows that are not deleted and whose project `device` can access. */
function createVisibilityFilter(
  { account }: Device,
  tables: ProjectTables,
): (record: AnyRecord) => boolean {
  const projectIds = Object.values(tables.project_member)
    .filter(({ email, deletedAt }) => email === account.email && !deletedAt)
    .map(({ projectId }) => projectId)
    .filter((projectId) => !tables.project[projectId]?.deletedAt);
  return ({ projectId, deletedAt }) => !deletedAt && projectIds.includes(projectId);
}

export function* findDivergentRecords(
  device: Device,
  { tables }: ServerSnapshot,
): Iterable<string> {
  const isVisible = createVisibilityFilter(device, tables);
  const expectedRecords = new Map(indexRecords(tables).filter(([, record]) => isVisible(record)));
  const shownRecords = new Map(
    Object.values(device.screen.tablesByProjectId).flatMap(indexRecords),
  );

  for (const key of shownRecords.keys()) {
    if (!expectedRecords.has(key)) yield `${device.name} shows the obsolete ${key}`;
  }
  for (const [key, expectedRecord] of expectedRecords) {
    const shownRecord: Record<string, unknown> | undefined = shownRecords.get(key);
    if (!shownRecord) {
      yield `${device.name} lacks ${key}`;
    } else if (!isDeepStrictEqual(shownRecord, expectedRecord)) {
      const differences = Object.entries(expectedRecord)
        .filter(([field, value]) => !isDeepStrictEqual(shownRecord[field], value))
        .map(([field, value]) => `${field} is "${shownRecord[field]}", expected "${value}"`);
      yield `${device.name} has another ${key}: ${differences.join('; ')}`;
    }
  }
}

export async function findMissingOfflineFiles(
  device: Device,
  fileStore: FileStore,
  { tables, fileHashes }: ServerSnapshot,
): Promise<string[]> {
  const isVisible = createVisibilityFilter(device, tables);
  const thumbnails = Object.values(tables.photo)
    .filter((photo) => isVisible(photo) && !tables.defect[photo.defectId]?.deletedAt)
    // A photo is never `uploaded` once its full-size file was discarded or is on no device.
    .filter(({ storageKey }) => storageKey in fileHashes)
    .map(({ projectId, thumbnailKey: key }): FileReference => ({ projectId, key, format: 'jpg' }));
  const plans = Object.values(tables.plan)
    .filter((plan) => isVisible(plan) && plan.isCurrent)
    .map(({ projectId, pdfKey: key }): FileReference => ({ projectId, key, format: 'pdf' }));

  const details: string[] = [];
  // The server lacks a file whose upload was discarded.
  for (const file of [...thumbnails, ...plans].filter(({ key }) => key in fileHashes)) {
    if (!(await fileStore.hasFile(file))) {
      details.push(`${device.name} lacks ${file.key}.${file.format}`);
    } else if (computeSha256(await fileStore.readFile(file)) !== fileHashes[file.key]) {
      details.push(`${device.name} has other bytes for ${file.key}.${file.format}`);
    }
  }
  return details;
}
