import type { DraftPhoto } from '@/domain/photos';
import { importPhoto } from '@/services/files/photoImport';
import type { FileReference } from '@/types/sync';

import type { AppThunk } from '../store';

/** Resolves to the local URI of `file`, after downloading it if necessary. */
export function loadFileUri(file: FileReference): AppThunk<Promise<string>> {
  return async (_dispatch, _getState, services) => {
    const { fileStore, fileTransfers } = services.getWorkspace();
    await fileTransfers.ensureLocalFile(file);
    return fileStore.getFileUri(file);
  };
}

export function storeDraftPhoto(
  projectId: string,
  sourceUri: string,
): AppThunk<Promise<DraftPhoto>> {
  return (_dispatch, _getState, services) => {
    const { fileSystem, imageEncoder } = services.adapters;
    const { fileStore } = services.getWorkspace();
    return importPhoto(imageEncoder, fileStore, projectId, sourceUri).finally(() =>
      fileSystem.deleteTemporaryFile(sourceUri),
    );
  };
}

/** Deletes `files` that no record names. A failure only leaves an unused file behind. */
export function discardFiles(files: FileReference[]): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { fileStore } = services.getWorkspace();
    await Promise.allSettled(files.map((file) => fileStore.deleteFile(file)));
  };
}
