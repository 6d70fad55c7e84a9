import type { FilePath, FileSystem } from '@/services/adapters/fileSystem';

export interface CacheFile {
  uri: string;
  /** Deletes the file and frees its path. Call it once. */
  releaseFile(): Promise<void>;
}

const CACHE_DIRECTORY = 'cache/plans';

const reservedPaths = new Set<FilePath>();

// Paths are reused: Android parses a page on the UI thread for each path that it has not seen.
function reservePath(name: string): FilePath {
  for (let index = 0; ; index++) {
    const path: FilePath = `${CACHE_DIRECTORY}/${name}-${index}.pdf`;
    if (!reservedPaths.has(path)) {
      reservedPaths.add(path);
      return path;
    }
  }
}

/** Creates a temporary PDF through `writeFile`, at a path that no other view uses. */
export async function createCacheFile(
  fileSystem: FileSystem,
  name: string,
  writeFile: (path: FilePath) => Promise<void>,
): Promise<CacheFile> {
  const path = reservePath(name);

  async function releaseFile(): Promise<void> {
    // After a failed deletion, the next user of the path overwrites the file.
    await Promise.allSettled([fileSystem.deleteFile(path)]);
    reservedPaths.delete(path);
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
