import { ApiError, NetworkError } from '@/services/api/errors';
import type { Workspace } from '@/services/sync/workspace';

import type { FileLoader } from './embeddedFiles';

/** Returns a loader that reads files from the device, and downloads missing ones if `isOnline`. */
export function createFileLoader(
  { fileStore, fileTransfers }: Workspace,
  isOnline: boolean,
): FileLoader {
  let canDownload = isOnline;
  return async (file) => {
    if (await fileStore.hasFile(file)) return fileStore.readFile(file);
    if (!canDownload) return null;
    try {
      await fileTransfers.ensureLocalFile(file);
    } catch (error) {
      // Each further download would wait for its own timeout.
      if (error instanceof NetworkError) canDownload = false;
      else if (!(error instanceof ApiError)) throw error;
      return null;
    }
    return fileStore.readFile(file);
  };
}
