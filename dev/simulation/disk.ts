import { createDownloader } from '@/dev/adapters/downloadFile';
import type { FilePath, FileSystem } from '@/services/adapters/fileSystem';
import type { KeyValueStore } from '@/services/adapters/stores';

type RunWrite = (write: () => void) => Promise<void>;

/** A device's storage, which outlives its app. Each write is atomic, as the adapters promise. */
export class Disk {
  private readonly files = new Map<FilePath, Uint8Array>();
  private readonly databases: Record<string, Map<string, string>> = {};

  openKeyValueStore(databaseName: string, runWrite: RunWrite): KeyValueStore {
    const values = (this.databases[databaseName] ??= new Map());
    return {
      getAllKeys: async () => [...values.keys()].sort(),
      getMany: async (keys) =>
        Object.fromEntries(keys.map((key) => [key, values.get(key) ?? null])),
      setMany: (entries) =>
        runWrite(() => Object.entries(entries).forEach(([key, value]) => values.set(key, value))),
      removeMany: (keys) => runWrite(() => keys.forEach((key) => values.delete(key))),
    };
  }

  openFileSystem(runWrite: RunWrite): FileSystem {
    const { files } = this;

    async function readFile(path: FilePath): Promise<Uint8Array<ArrayBuffer>> {
      const bytes = files.get(path);
      if (!bytes) throw new Error(`No file at path "${path}"`);
      return new Uint8Array(bytes);
    }

    function writeFile(path: FilePath, bytes: Uint8Array): Promise<void> {
      return runWrite(() => files.set(path, new Uint8Array(bytes)));
    }

    function deleteDirectory(directory: FilePath): void {
      for (const path of files.keys()) if (path.startsWith(`${directory}/`)) files.delete(path);
    }

    return {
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
}
