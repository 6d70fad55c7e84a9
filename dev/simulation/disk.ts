import {
  createMemoryFileSystem,
  createMemoryStore,
  type RunWrite,
} from '@/dev/testing/memoryStores';
import type { FilePath, FileSystem } from '@/services/adapters/fileSystem';
import type { KeyValueStore } from '@/services/adapters/stores';

/** A device's storage, which persists across launches. Each write is atomic, as on a phone. */
export class Disk {
  private readonly files = new Map<FilePath, Uint8Array>();
  private readonly databases: Record<string, Map<string, string>> = {};

  openKeyValueStore(databaseName: string, runWrite: RunWrite): KeyValueStore {
    const values = (this.databases[databaseName] ??= new Map());
    return {
      ...createMemoryStore(values, runWrite),
      // Sorted, so that the app cannot depend on the order of insertion.
      getAllKeys: async () => [...values.keys()].sort(),
    };
  }

  openFileSystem(runWrite: RunWrite): FileSystem {
    return createMemoryFileSystem(this.files, runWrite);
  }
}
