import { createDownloader } from '@/dev/adapters/downloadFile';
import type { FilePath, FileSystem } from '@/services/adapters/fileSystem';
import type { KeyValueStore, TokenStore } from '@/services/adapters/stores';

function createMemoryStore(): KeyValueStore {
  const values = new Map<string, string>();
  return {
    getAllKeys: async () => [...values.keys()],
    getMany: async (keys) => Object.fromEntries(keys.map((key) => [key, values.get(key) ?? null])),
    setMany: async (entries) =>
      Object.entries(entries).forEach(([key, value]) => values.set(key, value)),
    removeMany: async (keys) => keys.forEach((key) => values.delete(key)),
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

export function createMemoryFileSystem(): FileSystem & { files: Map<FilePath, Uint8Array> } {
  const files = new Map<FilePath, Uint8Array>();

  async function readFile(path: FilePath) {
    const bytes = files.get(path);
    if (!bytes) throw new Error(`No file at path "${path}"`);
    return bytes;
  }

  async function writeFile(path: FilePath, bytes: Uint8Array) {
    files.set(path, new Uint8Array(bytes));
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
    deleteFile: async (path) => void files.delete(path),
    async deleteDirectory(directoryPath) {
      for (const path of files.keys()) if (path.startsWith(`${directoryPath}/`)) files.delete(path);
    },
    deleteTemporaryFile: jest.fn(async () => undefined),
    getFileUri: async (path) => `memory://${path}`,
    createFormPart: async (path, type) =>
      new Blob([new Uint8Array(await readFile(path))], { type }),
  };
}
