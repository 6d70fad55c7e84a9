import type { FilePath, FileSystem } from '@/services/adapters/fileSystem';
import { createId } from '@/utils/ids';

export interface CacheFile {
  uri: string;
  /** Deletes the file. Never rejects. */
  releaseFile(): Promise<void>;
}

const CACHE_DIRECTORY = 'cache/plans';

/** Creates a temporary PDF through `writeFile`. Its path is new, since PDF views cache by path. */
export async function createCacheFile(
  fileSystem: FileSystem,
  writeFile: (path: FilePath) => Promise<void>,
): Promise<CacheFile> {
  const path: FilePath = `${CACHE_DIRECTORY}/${createId()}.pdf`;

  async function releaseFile(): Promise<void> {
    // After a failed deletion, the next launch deletes the file.
    await Promise.allSettled([fileSystem.deleteFile(path)]);
  }

  try {
    await writeFile(path);
    return { uri: await fileSystem.getFileUri(path), releaseFile };
  } catch (error) {
    await releaseFile();
    throw error;
  }
}

/** Deletes the files that a killed process left. Call it before any view has one. Never rejects. */
export async function clearCacheFiles(fileSystem: FileSystem): Promise<void> {
  await Promise.allSettled([fileSystem.deleteDirectory(CACHE_DIRECTORY)]);
}
