import { createDownloader } from '@/dev/adapters/downloadFile';
import type { FilePath, FileSystem } from '@/services/adapters/fileSystem';
import type { KeyValueStore, TokenStore } from '@/services/adapters/stores';

/** Runs each write of a store. The simulation passes one that delays it or fails. */
export type RunWrite = (write: () => void) => Promise<void>;

const runImmediately: RunWrite = async (write) => void write();

export function createMemoryStore(
  values = new Map<string, string>(),
  runWrite = runImmediately,
): KeyValueStore {
  return {
    getAllKeys: async () => [...values.keys()],
    getMany: async (keys) => Object.fromEntries(keys.map((key) => [key, values.get(key) ?? null])),
    setMany: (entries) =>
      runWrite(() => Object.entries(entries).forEach(([key, value]) => values.set(key, value))),
    removeMany: (keys) => runWrite(() => keys.forEach((key) => values.delete(key))),
  };
}

/** Returns an `openKeyValueStore` that gives the same store for the same name. */
export function createMemoryStores() {
  const storesByName: Record<string, KeyValueStore> = {};
  return (databaseName: string) => (storesByName[databaseName] ??= createMemoryStore());
}

export function createMemoryTokenStore(): TokenStore {
  let storedToken: string | null = null;
  return {
    readToken: async () => storedToken,
    async writeToken(token) {
      storedToken = token;
    },
    async deleteToken() {
      storedToken = null;
    },
  };
}

export function createMemoryFileSystem(
  files = new Map<FilePath, Uint8Array>(),
  runWrite = runImmediately,
): FileSystem & { files: Map<FilePath, Uint8Array> } {
  async function readFile(path: FilePath) {
    const bytes = files.get(path);
    if (!bytes) throw new Error(`No file at path "${path}"`);
    return new Uint8Array(bytes);
  }

  function writeFile(path: FilePath, bytes: Uint8Array) {
    return runWrite(() => files.set(path, new Uint8Array(bytes)));
  }

  function deleteDirectory(directoryPath: FilePath) {
    for (const path of files.keys()) if (path.startsWith(`${directoryPath}/`)) files.delete(path);
  }

  return {
    files,
    readFile,
    writeFile,
    downloadFile: createDownloader(writeFile),
    getAvailableByteCount: async () => Infinity,
    hasFile: async (path) => files.has(path),
    appendToFile: async (path, bytes) =>
      writeFile(path, Buffer.concat([await readFile(path), bytes])),
    copyFile: async (sourcePath, targetPath) => writeFile(targetPath, await readFile(sourcePath)),
    deleteFile: (path) => runWrite(() => files.delete(path)),
    deleteDirectory: (path) => runWrite(() => deleteDirectory(path)),
    deleteTemporaryFile: async () => undefined,
    getFileUri: async (path) => `memory://${path}`,
    createFormPart: async (path, type) => new Blob([await readFile(path)], { type }),
  };
}
