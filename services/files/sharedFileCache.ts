import type { FilePath, FileSystem } from '@/services/adapters/fileSystem';
import { createKeyedMutex } from '@/utils/concurrency';

export const SHARED_FILE_DIRECTORY = 'cache/reports';

// The receiving app can still be reading a file after the share sheet has closed.
export const DELETION_DELAY_MS = 10 * 60_000;

// expo-file-system does not encode the last four, on which Android's `URI.create` throws.
const UNSAFE_CHARACTER_PATTERN = /[/\\[\]^|]/g;

type SharedFileKind = 'signed_pdf' | 'provisional_pdf' | 'final_file' | 'register';

interface SharedFile {
  kind: SharedFileKind;
  /** Identifies the content: a file that is cached under the same key and name is reused. */
  key: string;
  fileName: string;
}

/** Holds files under the readable names that recipients see, and at most one of each kind. */
export class SharedFileCache {
  private readonly deletionTimers = new Map<SharedFileKind, ReturnType<typeof setTimeout>>();
  private readonly runWithKindLock = createKeyedMutex();

  constructor(private readonly fileSystem: FileSystem) {}

  /** Resolves to the file's URI. Unless it is cached, `writeFile` replaces the one of its kind. */
  prepareFile(
    { kind, key, fileName }: SharedFile,
    writeFile: (path: FilePath) => Promise<void>,
  ): Promise<string> {
    clearTimeout(this.deletionTimers.get(kind));
    const directory: FilePath = `${SHARED_FILE_DIRECTORY}/${kind}`;
    const path: FilePath = `${directory}/${key}/${fileName.replace(UNSAFE_CHARACTER_PATTERN, '_')}`;

    return this.runWithKindLock(kind, async () => {
      if (!(await this.fileSystem.hasFile(path))) {
        await this.deleteDirectory(directory);
        try {
          await writeFile(path);
        } catch (error) {
          await this.deleteDirectory(directory);
          throw error;
        }
      }
      return this.fileSystem.getFileUri(path);
    });
  }

  /** Deletes the file of `kind` after `DELETION_DELAY_MS`, unless `prepareFile` is called first. */
  scheduleDeletion(kind: SharedFileKind): void {
    clearTimeout(this.deletionTimers.get(kind));
    const deleteFile = (): void => void this.deleteDirectory(`${SHARED_FILE_DIRECTORY}/${kind}`);
    this.deletionTimers.set(kind, setTimeout(deleteFile, DELETION_DELAY_MS));
  }

  deleteAllFiles(): Promise<void> {
    this.deletionTimers.forEach((timer) => clearTimeout(timer));
    return this.deleteDirectory(SHARED_FILE_DIRECTORY);
  }

  /** Never rejects: after a failure, the next launch deletes the files. */
  private async deleteDirectory(path: FilePath): Promise<void> {
    await Promise.allSettled([this.fileSystem.deleteDirectory(path)]);
  }
}
