import type { ApiClient } from '@/services/api/apiClient';
import { ApiError, isPermanentFailure, NetworkError } from '@/services/api/errors';
import type { FileStore } from '@/services/files/fileStore';
import type { FileReference, PendingUpload } from '@/types/sync';
import { createTaskDeduplicator } from '@/utils/concurrency';

import type { Replica } from './replica';

export class FileTransfers {
  private readonly runUpload = createTaskDeduplicator();
  private readonly runDownload = createTaskDeduplicator();

  constructor(
    private readonly api: Pick<ApiClient, 'uploadFile' | 'buildDownloadRequest'>,
    private readonly replica: Replica,
    private readonly fileStore: FileStore,
  ) {}

  /** Downloads `file` unless it is on the device. */
  ensureLocalFile(file: FileReference): Promise<void> {
    return this.runDownload(file.key, async () => {
      if (await this.fileStore.hasFile(file)) return;
      const statusCode = await this.fileStore
        .downloadFile(file, this.api.buildDownloadRequest(file.key))
        .catch((cause: unknown) => {
          throw new NetworkError(`Download of key "${file.key}" was interrupted`, { cause });
        });
      if (statusCode !== 200) throw new ApiError(statusCode, undefined);
    });
  }

  /** Uploads the file of `key` ahead of the queue, unless the server already has it. */
  async ensureUploadedFile(key: string): Promise<void> {
    const upload = this.replica.listUploads().find((entry) => entry.key === key);
    if (upload) await this.uploadFile(upload);
  }

  /** Uploads the queued files in order, PDFs first. Rejects when some must be sent again later. */
  async uploadQueuedFiles(): Promise<void> {
    const errorsByUploadId = new Map<number, unknown>();
    let upload: PendingUpload | undefined;

    while ((upload = this.findNextUpload(errorsByUploadId))) {
      try {
        await this.uploadFile(upload);
      } catch (error) {
        if (isConnectionFailure(error)) throw error;
        // A failure that concerns one file does not block the following ones.
        errorsByUploadId.set(upload.id, error);
      }
    }

    const retryableError = [...errorsByUploadId.values()].find((error) => !isRefusal(error));
    if (retryableError) throw retryableError;
  }

  private findNextUpload(excludedIds: Map<number, unknown>): PendingUpload | undefined {
    // The server refuses a file whose project it does not have yet.
    const unconfirmedProjectIds = this.replica
      .listChanges()
      .filter(({ entity, optimisticRecord }) => entity === 'project' && optimisticRecord)
      .map(({ projectId }) => projectId);
    const uploads = this.replica
      .listUploads()
      .filter(({ id, errorCode }) => !errorCode && !excludedIds.has(id))
      .filter(({ projectId }) => !unconfirmedProjectIds.includes(projectId));
    return uploads.find(({ format }) => format === 'pdf') ?? uploads[0];
  }

  private uploadFile(upload: PendingUpload): Promise<void> {
    return this.runUpload(upload.key, async () => {
      try {
        await this.api.uploadFile(upload, await this.fileStore.createFormPart(upload));
      } catch (error) {
        if (isRefusal(error)) {
          await this.replica.saveQueueEntries({
            uploads: [{ ...upload, errorCode: error.errorCode }],
          });
        }
        throw error;
      }
      await this.replica.completeQueueEntries({ uploads: [upload] });
    });
  }
}

/** A 4xx without `errorCode` comes from a proxy or a captive portal, and is not final. */
function isRefusal(error: unknown): error is ApiError {
  return (
    error instanceof ApiError &&
    error.errorCode !== undefined &&
    isPermanentFailure(error.statusCode)
  );
}

function isConnectionFailure(error: unknown): boolean {
  return (
    error instanceof NetworkError ||
    (error instanceof ApiError && !isPermanentFailure(error.statusCode))
  );
}
