import { listOfflineFiles, type OfflineFile } from '@/domain/offlineFiles';
import { ApiError } from '@/services/api/errors';
import type { FileStore } from '@/services/files/fileStore';
import type { MissingFileCounts, SyncActivity } from '@/types/sync';
import { splitIntoChunks } from '@/utils/collections';
import { yieldToEventLoop } from '@/utils/concurrency';

import type { FileTransfers } from './fileTransfers';
import type { LocalData } from './localData';

const PARALLEL_DOWNLOAD_COUNT = 4;
// The native existence check is synchronous, and a launch makes one for each thumbnail.
const CHECK_COUNT_PER_TASK = 200;

interface DownloadOptions extends LocalData {
  fileTransfers: Pick<FileTransfers, 'ensureLocalFile'>;
  /** When false, the missing files are only counted. */
  canDownload: boolean;
  onActivity(activity: SyncActivity): void;
}

async function filterMissingFiles(
  fileStore: FileStore,
  files: OfflineFile[],
): Promise<OfflineFile[]> {
  const missingFiles: OfflineFile[] = [];
  const uncheckedFiles = files.filter((file) => !fileStore.isKnownFile(file));
  for (const [index, file] of uncheckedFiles.entries()) {
    if ((index + 1) % CHECK_COUNT_PER_TASK === 0) await yieldToEventLoop();
    if (!(await fileStore.hasFile(file))) missingFiles.push(file);
  }
  return missingFiles;
}

async function downloadProjectFiles(
  { fileTransfers, onActivity }: DownloadOptions,
  projectId: string,
  missingFiles: OfflineFile[],
): Promise<void> {
  let { downloadableCount, unavailableCount } = countMissingFiles(missingFiles);

  async function downloadFile(file: OfflineFile): Promise<void> {
    try {
      await fileTransfers.ensureLocalFile(file);
    } catch (error) {
      if (!(error instanceof ApiError && error.statusCode === 404)) throw error;
      unavailableCount += 1;
    }
    downloadableCount -= 1;
  }

  const files = missingFiles.filter(({ isAwaitingUpload }) => !isAwaitingUpload);
  for (const chunk of splitIntoChunks(files, PARALLEL_DOWNLOAD_COUNT)) {
    await Promise.all(chunk.map(downloadFile));
    onActivity({ kind: 'download', projectId, counts: { downloadableCount, unavailableCount } });
  }
}

function countMissingFiles(files: OfflineFile[]): MissingFileCounts {
  const unavailableCount = files.filter(({ isAwaitingUpload }) => isAwaitingUpload).length;
  return { downloadableCount: files.length - unavailableCount, unavailableCount };
}

/** Counts the files that each project lacks for offline use, and then downloads them. */
export async function downloadOfflineFiles(options: DownloadOptions): Promise<void> {
  const { replica, fileStore, onActivity } = options;
  const missingFilesByProjectId = new Map<string, OfflineFile[]>();

  for (const projectId of replica.listConfirmedProjectIds()) {
    const offlineFiles = listOfflineFiles(replica.getConfirmedTables(projectId));
    const files = await filterMissingFiles(fileStore, offlineFiles);
    missingFilesByProjectId.set(projectId, files);
    onActivity({ kind: 'download', projectId, counts: countMissingFiles(files) });
  }
  if (!options.canDownload) return;
  for (const [projectId, files] of missingFilesByProjectId) {
    await downloadProjectFiles(options, projectId, files);
  }
}
