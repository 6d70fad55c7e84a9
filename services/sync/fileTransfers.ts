import type { ApiClient } from '@/services/api/apiClient';
import {
  ApiError,
  isConnectionFailure,
  isPermanentFailure,
  NetworkError,
} from '@/services/api/errors';
import { StorageError } from '@/services/storage/errors';
import type { FileReference, PendingUpload, UploadProgress } from '@/types/sync';
import { createTaskDeduplicator } from '@/utils/concurrency';

import type { LocalData } from './localData';

// This many errors indicate a server fault. Without a limit, each retry would resend every file.
const MAX_INTERNAL_ERROR_COUNT = 5;

type UploadProgressListener = (projectId: string, progress: UploadProgress | null) => void;

export class FileTransfers {
  private readonly runUpload = createTaskDeduplicator();
  private readonly runDownload = createTaskDeduplicator();

  constructor(
    private readonly api: Pick<ApiClient, 'uploadFile' | 'finaliseReport' | 'buildDownloadRequest'>,
    private readonly localData: LocalData,
  ) {}

  /** Downloads `file` unless it is on the device. */
  ensureLocalFile(file: FileReference): Promise<void> {
    const { fileStore } = this.localData;
    return this.runDownload(fileStore.getFilePath(file), async () => {
      if (await fileStore.hasFile(file)) return;
      const statusCode = await fileStore
        .downloadFile(file, this.api.buildDownloadRequest(file))
        .catch(async (cause: unknown) => {
          // The file system reports a full disk and a lost connection with the same error.
          if (!(await fileStore.hasSpaceFor(file.format))) {
            throw new StorageError(`No free space to download key "${file.key}"`, { cause });
          }
          throw new NetworkError(`Download of key "${file.key}" was interrupted`, { cause });
        });
      if (statusCode !== 200) throw new ApiError(statusCode, undefined);
    });
  }

  /** Uploads the file of `key` ahead of the queue, unless the server already has it. */
  async ensureUploadedFile(key: string): Promise<void> {
    const upload = this.localData.replica.listUploads().find((entry) => entry.key === key);
    if (upload) await this.uploadFile(upload);
  }

  /** Uploads the queued files in order, PDFs first. Rejects when some must be sent again later. */
  async uploadQueuedFiles(onProgress?: UploadProgressListener): Promise<void> {
    const errorsByUploadId = new Map<number, unknown>();
    const completedCountsByProjectId = new Map<string, number>();
    let internalErrorCount = 0;

    try {
      for (;;) {
        const uploads = this.listSendableUploads().filter(({ id }) => !errorsByUploadId.has(id));
        const upload = uploads.find(({ format }) => format === 'pdf') ?? uploads[0];
        if (!upload) break;

        const { projectId } = upload;
        const completedCount = completedCountsByProjectId.get(projectId) ?? 0;
        const totalCount =
          completedCount + uploads.filter((entry) => entry.projectId === projectId).length;
        completedCountsByProjectId.set(projectId, completedCount + 1);
        await this.uploadFile(upload, (fileFraction) => {
          const fraction = (completedCount + fileFraction) / totalCount;
          onProgress?.(projectId, { completedCount, totalCount, fraction });
        }).catch((error: unknown) => {
          if (isInternalError(error)) {
            internalErrorCount += 1;
            if (internalErrorCount === MAX_INTERNAL_ERROR_COUNT) throw error;
          } else if (isConnectionFailure(error)) {
            throw error;
          }
          // A failure that concerns one file does not block the following ones.
          errorsByUploadId.set(upload.id, error);
        });
      }
    } finally {
      for (const projectId of completedCountsByProjectId.keys()) onProgress?.(projectId, null);
    }

    const retryableError = [...errorsByUploadId.values()].find((error) => !isRefusal(error));
    if (retryableError) throw retryableError;
  }

  private listSendableUploads(): PendingUpload[] {
    const { replica } = this.localData;
    const { changes, uploads } = replica.getQueues();
    // The server refuses a file whose project it does not have yet.
    const unconfirmedProjectIds = changes
      .filter(({ entity, optimisticRecord }) => entity === 'project' && optimisticRecord)
      .map(({ projectId }) => projectId);
    return uploads.filter(
      ({ projectId, key, errorCode }) =>
        !errorCode && !replica.pausedIds.has(key) && !unconfirmedProjectIds.includes(projectId),
    );
  }

  private uploadFile(
    upload: PendingUpload,
    onProgress?: (fraction: number) => void,
  ): Promise<void> {
    return this.runUpload(upload.key, async () => {
      try {
        await this.sendFile(upload, onProgress);
      } catch (error) {
        if (isRefusal(error)) await this.markFailed(upload, error);
        throw error;
      }
      await this.localData.replica.commitMutation(() => ({ removed: { uploads: [upload] } }));
    });
  }

  private async sendFile(
    upload: PendingUpload,
    onProgress?: (fraction: number) => void,
  ): Promise<void> {
    const { fileStore } = this.localData;
    // React Native reports a missing file as a network error, which would block the queue.
    if (!(await fileStore.hasFile(upload))) throw new ApiError(404, 'file_not_found');
    onProgress?.(0);
    await this.api.uploadFile(upload, await fileStore.createFormPart(upload), onProgress);
    if (upload.signedReportId) await this.api.finaliseReport(upload.signedReportId);
  }

  private async markFailed({ id }: PendingUpload, { errorCode }: ApiError): Promise<void> {
    const { replica } = this.localData;
    await replica.commitMutation(() => {
      // The entry may have been discarded during the request.
      const upload = replica.listUploads().find((entry) => entry.id === id);
      return { saved: { uploads: upload ? [{ ...upload, errorCode }] : [] } };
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

/** Unlike an outage, which gets 503, this error can be caused by the content of one file. */
function isInternalError(error: unknown): boolean {
  return error instanceof ApiError && error.errorCode === 'internal_error';
}
