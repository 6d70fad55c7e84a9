import type { DownloadRequest, FilePath, FileSystem } from '@/services/adapters/fileSystem';
import { StorageError } from '@/services/storage/errors';
import type { FileReference } from '@/types/sync';
import { createId } from '@/utils/ids';

import { MAX_FILE_BYTES } from './limits';

const MIME_TYPES = { jpg: 'image/jpeg', pdf: 'application/pdf' };

/** One account's photos and PDFs on the device. The content of a key never changes. */
export class FileStore {
  // Each sync checks every thumbnail, which would otherwise be one native call each.
  private readonly knownFilesByKey = new Map<string, FileReference>();

  constructor(
    private readonly fileSystem: FileSystem,
    private readonly userId: string,
  ) {}

  getFilePath({ projectId, key, format }: FileReference): FilePath {
    return `documents/${this.userId}/${projectId}/${key}.${format}`;
  }

  /** Stores `bytes` under a new key. */
  async createFile(
    projectId: string,
    format: FileReference['format'],
    bytes: Uint8Array,
  ): Promise<FileReference> {
    const file = { projectId, key: createId(), format };
    await this.writeFile(file, bytes);
    return file;
  }

  async writeFile(file: FileReference, bytes: Uint8Array): Promise<void> {
    try {
      await this.fileSystem.writeFile(this.getFilePath(file), bytes);
    } catch (cause) {
      throw new StorageError(`Cannot write ${bytes.length} bytes for key "${file.key}"`, { cause });
    }
  }

  downloadFile(file: FileReference, request: DownloadRequest): Promise<number> {
    return this.fileSystem.downloadFile(this.getFilePath(file), request);
  }

  /** Whether the disk can take the largest file of `format`. */
  async hasSpaceFor(format: FileReference['format']): Promise<boolean> {
    return (await this.fileSystem.getAvailableByteCount()) >= MAX_FILE_BYTES[format];
  }

  /** Whether `hasFile` has already found `file`. False says nothing about its existence. */
  isKnownFile({ projectId, key, format }: FileReference): boolean {
    const knownFile = this.knownFilesByKey.get(key);
    return knownFile?.projectId === projectId && knownFile.format === format;
  }

  async hasFile(file: FileReference): Promise<boolean> {
    if (this.isKnownFile(file)) return true;
    const hasFile = await this.fileSystem.hasFile(this.getFilePath(file));
    if (hasFile) this.knownFilesByKey.set(file.key, file);
    return hasFile;
  }

  readFile(file: FileReference): Promise<Uint8Array> {
    return this.fileSystem.readFile(this.getFilePath(file));
  }

  /** Deletes `files` that no record names. A failure only leaves an unused file behind. */
  async deleteUnusedFiles(files: FileReference[]): Promise<void> {
    const paths = files.map((file) => this.getFilePath(file));
    await Promise.allSettled(paths.map((path) => this.fileSystem.deleteFile(path)));
    for (const { key } of files) this.knownFilesByKey.delete(key);
  }

  deleteProjectFiles(projectId: string): Promise<void> {
    return this.deleteDirectory(`documents/${this.userId}/${projectId}`);
  }

  deleteAllFiles(): Promise<void> {
    return this.deleteDirectory(`documents/${this.userId}`);
  }

  getFileUri(file: FileReference): Promise<string> {
    return this.fileSystem.getFileUri(this.getFilePath(file));
  }

  createFormPart(file: FileReference): Promise<Blob> {
    return this.fileSystem.createFormPart(this.getFilePath(file), MIME_TYPES[file.format]);
  }

  private deleteDirectory(path: FilePath): Promise<void> {
    return this.fileSystem.deleteDirectory(path).finally(() => this.knownFilesByKey.clear());
  }
}
