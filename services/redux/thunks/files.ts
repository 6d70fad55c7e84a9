import { type DraftPhoto, listPhotoFiles } from '@/domain/photos';
import { importPhoto } from '@/services/files/photoImport';
import type { FileReference } from '@/types/sync';

import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';

/** Resolves to the local URI of `file`, after downloading it if necessary. */
export function loadFileUri(file: FileReference): AppThunk<Promise<string>> {
  return async (_dispatch, _getState, services) => {
    const { fileStore, fileTransfers } = services.getWorkspace();
    await fileTransfers.ensureLocalFile(file);
    return fileStore.getFileUri(file);
  };
}

export function hasLocalFile(file: FileReference): AppThunk<Promise<boolean>> {
  return (_dispatch, _getState, services) => services.getWorkspace().fileStore.hasFile(file);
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

/** Deletes `files` that no record names, and cancels their uploads. Never rejects. */
export function discardFiles(files: FileReference[]): AppThunk {
  return async (_dispatch, _getState, services) => {
    try {
      const { fileStore, replica } = services.getWorkspace();
      const uploads = replica
        .listUploads()
        .filter(({ key }) => files.some((file) => file.key === key));
      if (uploads.length > 0) await replica.commitMutation(() => ({ removed: { uploads } }));
      await fileStore.deleteUnusedFiles(files);
    } catch (error) {
      console.warn(`Cannot discard ${files.length} files, which are kept`, error);
    }
  };
}

/** Deletes the files of `photos`, except those of the photos that are saved. Never rejects. */
export function discardDraftPhotos(projectId: string, photos: DraftPhoto[]): AppThunk {
  return (dispatch, getState) => {
    const savedPhotos = Object.values(selectProjectTables(getState(), projectId).photo);
    const savedKeys = new Set(savedPhotos.map(({ storageKey }) => storageKey));
    const unsavedPhotos = photos.filter(({ storageKey }) => !savedKeys.has(storageKey));
    return dispatch(discardFiles(listPhotoFiles(projectId, unsavedPhotos)));
  };
}
