import { Directory, File, Paths } from 'expo-file-system';

import type { FilePath, FileSystem } from '../fileSystem';

function splitPath(path: FilePath): [Directory, ...string[]] {
  const [root, ...segments] = path.split('/');
  return [root === 'cache' ? Paths.cache : Paths.document, ...segments];
}

function resolveFile(path: FilePath): File {
  return new File(...splitPath(path));
}

function resolveTargetFile(path: FilePath): File {
  const file = resolveFile(path);
  file.parentDirectory.create({ intermediates: true, idempotent: true });
  return file;
}

/** Lets `write` fill a temporary file, and moves that file to `path` only after a success. */
async function writeAtomically(
  path: FilePath,
  write: (partialFile: File) => unknown,
): Promise<void> {
  const partialFile = resolveTargetFile(`${path}.partial`);
  try {
    await write(partialFile);
    await partialFile.move(resolveFile(path), { overwrite: true });
  } catch (error) {
    // On a full disk, the partial file would keep the remaining space.
    if (partialFile.exists) partialFile.delete();
    throw error;
  }
}

export const fileSystem: FileSystem = {
  // iOS returns null when it cannot read the volume's attributes.
  getAvailableByteCount: async () => Paths.availableDiskSpace ?? Infinity,

  hasFile: async (path) => resolveFile(path).exists,

  readFile: (path) => resolveFile(path).bytes(),

  writeFile: (path, bytes) =>
    writeAtomically(path, (partialFile) => {
      partialFile.write(bytes);
      // Android writes with one FileChannel.write call, which can stop short on a full disk.
      if (partialFile.size !== bytes.length) {
        throw new Error(`Incomplete write of ${bytes.length} bytes to path "${path}"`);
      }
    }),

  async downloadFile(path, { url, headers, signal, onProgress }) {
    try {
      await writeAtomically(path, (partialFile) =>
        File.downloadFileAsync(url, partialFile, {
          headers,
          signal,
          idempotent: true,
          onProgress: onProgress && (({ bytesWritten }) => onProgress(bytesWritten)),
        }),
      );
      return 200;
    } catch (error) {
      // The library reports an error status only in its message.
      const statusCode = /response has status:? (\d+)/.exec(String(error))?.[1];
      if (!statusCode) throw error;
      return Number(statusCode);
    }
  },

  async appendToFile(path, bytes) {
    resolveFile(path).write(bytes, { append: true });
  },

  async copyFile(sourcePath, targetPath) {
    await resolveFile(sourcePath).copy(resolveTargetFile(targetPath), { overwrite: true });
  },

  async deleteFile(path) {
    const file = resolveFile(path);
    if (file.exists) file.delete();
  },

  async deleteDirectory(path) {
    const directory = new Directory(...splitPath(path));
    if (directory.exists) directory.delete();
  },

  async deleteTemporaryFile(uri) {
    // A file outside the cache directory would be the user's original.
    if (!uri.startsWith(Paths.cache.uri)) return;
    try {
      new File(uri).delete();
    } catch (error) {
      console.warn(`Cannot delete the temporary file at uri "${uri}"`, error);
    }
  },

  getFileUri: async (path) => resolveFile(path).uri,

  async createFormPart(path, mimeType) {
    const { uri, name } = resolveFile(path);
    // React Native's XMLHttpRequest takes this descriptor for a Blob and reads the file natively.
    return { uri, name, type: mimeType } as unknown as Blob;
  },
};
