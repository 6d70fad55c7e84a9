import { type ExportJob, type ExportOptions, isUnfinished } from '@/domain/finalFile';
import type { DownloadRequest, FilePath } from '@/services/adapters/fileSystem';
import { ApiError, isRequestFailure, NetworkError } from '@/services/api/errors';
import { ExportFailedError, InsufficientSpaceError } from '@/services/files/errors';
import type { Schemas } from '@/types/api';
import { createId } from '@/utils/ids';

import type { Services } from '../services';
import type { AppThunk } from '../store';
import { syncRecords } from './records';

const FORMATS_BY_KIND = { final_file: 'zip', register: 'xlsx' } as const;
const REGISTER_POLL_INTERVAL_MS = 500;
// Left free, so that the device can still save defects and photos.
const RESERVED_BYTE_COUNT = 50_000_000;

type DownloadOptions = Pick<DownloadRequest, 'signal' | 'onProgress'>;

export function listExportJobs(projectId: string): AppThunk<Promise<ExportJob[]>> {
  return (_dispatch, _getState, services) => services.getWorkspace().api.listExportJobs(projectId);
}

/** The server starts no second job for a request `id` that it already has. */
export function createExportJob(
  projectId: string,
  request: Schemas['ExportRequest'],
): AppThunk<Promise<ExportJob>> {
  return (_dispatch, _getState, services) =>
    services.getWorkspace().api.createExportJob(projectId, request);
}

export function deleteExportJob(exportId: string): AppThunk {
  return async (_dispatch, _getState, services) => {
    try {
      await services.getWorkspace().api.deleteExportJob(exportId);
    } catch (error) {
      // A colleague, or an attempt whose response was lost, has deleted it.
      if (!(error instanceof ApiError && error.errorCode === 'record_not_found')) throw error;
    }
  };
}

export function createExportLink(
  exportId: string,
): AppThunk<Promise<Schemas['DownloadLinkResponse']>> {
  return (_dispatch, _getState, services) => services.getWorkspace().api.createExportLink(exportId);
}

/** Resolves also when uploads fail, since the final file names the photos that it lacks. */
export function waitForUploads(): AppThunk {
  return async (_dispatch, _getState, services) => {
    try {
      await services.getWorkspace().syncEngine.uploadFiles();
    } catch (error) {
      if (!isRequestFailure(error)) throw error;
    }
  };
}

async function downloadExportFile(
  services: Services,
  { id, byteCount }: ExportJob,
  path: FilePath,
  options: DownloadOptions,
): Promise<void> {
  const { fileSystem } = services.adapters;

  async function checkAvailableSpace(): Promise<void> {
    const availableByteCount = await fileSystem.getAvailableByteCount();
    if (availableByteCount < (byteCount ?? 0) + RESERVED_BYTE_COUNT) {
      throw new InsufficientSpaceError(
        `Export "${id}" has byteCount ${byteCount}, and ${availableByteCount} bytes are available`,
      );
    }
  }

  await checkAvailableSpace();
  const request = { ...services.getWorkspace().api.buildExportDownloadRequest(id), ...options };
  const statusCode = await fileSystem.downloadFile(path, request).catch(async (cause: unknown) => {
    // The file system reports a full disk and a lost connection with the same error.
    await checkAvailableSpace();
    throw new NetworkError(`Download of export "${id}" was interrupted`, { cause });
  });
  if (statusCode !== 200) {
    throw new ApiError(statusCode, statusCode === 404 ? 'record_not_found' : undefined);
  }
}

/** Downloads the file of a completed `job` to disk, and opens the share sheet unless aborted. */
export function shareExportFile(job: ExportJob, options: DownloadOptions = {}): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { id, kind, fileName } = job;
    const { sharedFileCache, adapters } = services;
    if (!fileName) throw new ExportFailedError(`Export "${id}" has status "${job.status}"`);
    try {
      const uri = await sharedFileCache.prepareFile({ kind, key: id, fileName }, (path) =>
        downloadExportFile(services, job, path, options),
      );
      if (!options.signal?.aborted) await adapters.sharing.shareFile(uri, FORMATS_BY_KIND[kind]);
    } catch (error) {
      if (!options.signal?.aborted) throw error;
    } finally {
      sharedFileCache.scheduleDeletion(kind);
    }
  };
}

/** Syncs, has the server build the XLSX register, and opens the share sheet unless aborted. */
export function shareRegister(
  projectId: string,
  options: ExportOptions,
  signal: AbortSignal,
): AppThunk {
  return async (dispatch, _getState, services) => {
    const { api } = services.getWorkspace();
    await dispatch(syncRecords());
    if (signal.aborted) return;

    const id = createId();
    try {
      let job = await api.createExportJob(projectId, { id, kind: 'register', ...options });
      while (isUnfinished(job) && !signal.aborted) {
        await new Promise((resolve) => setTimeout(resolve, REGISTER_POLL_INTERVAL_MS));
        job = await api.getExportJob(id);
      }
      if (!signal.aborted) await dispatch(shareExportFile(job, { signal }));
    } finally {
      // No screen lists a register. If this request fails, the job expires on the server.
      void Promise.allSettled([api.deleteExportJob(id)]);
    }
  };
}
