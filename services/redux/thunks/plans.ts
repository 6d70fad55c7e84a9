import type { PlanRegion } from '@/domain/planViewport';
import { type CacheFile, createCacheFile } from '@/services/plans/cacheFiles';
import { createRegionFile } from '@/services/plans/regionFiles';
import { StorageError } from '@/services/storage/errors';
import type { FileReference } from '@/types/sync';
import type { Size } from '@/utils/size';

import type { AppThunk } from '../store';

/** Stores the `bytes` of a picked PDF, for its page thumbnails and for `PdfDocumentView`. */
export function cacheSourceFile(bytes: Uint8Array): AppThunk<Promise<CacheFile>> {
  return async (_dispatch, _getState, { adapters: { fileSystem } }) => {
    try {
      return await createCacheFile(fileSystem, (path) => fileSystem.writeFile(path, bytes));
    } catch (cause) {
      throw new StorageError(`Cannot cache a source file of ${bytes.length} bytes`, { cause });
    }
  };
}

/** `planFile` must be on the device. */
export function cacheRegionFile(
  planFile: FileReference,
  pageSize: Size,
  pixelRegion: PlanRegion,
): AppThunk<Promise<CacheFile>> {
  return async (_dispatch, _getState, services) => {
    const planPath = services.getWorkspace().fileStore.getFilePath(planFile);
    return createRegionFile(services.adapters.fileSystem, planPath, pageSize, pixelRegion);
  };
}
