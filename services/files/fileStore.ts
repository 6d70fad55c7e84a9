import type { DownloadRequest, FilePath, FileSystem } from '@/services/adapters/fileSystem';
import type { FileReference } from '@/types/sync';
import { createId } from '@/utils/ids';

const MIME_TYPES = { jpg: 'image/jpeg', pdf: 'application/pdf' };

/** One account's photos and PDFs on the device. The content of a key never changes. */
export class FileStore {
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

  writeFile(file: FileReference, bytes: Uint8Array): Promise<void> {
    return this.fileSystem.writeFile(this.getFilePath(file), bytes);
  }

  downloadFile(file: FileReference, request: DownloadRequest): Promise<number> {
    return this.fileSystem.downloadFile(this.getFilePath(file), request);
  }

  hasFile(file: FileReference): Promise<boolean> {
    return this.fileSystem.hasFile(this.getFilePath(file));
  }

  readFile(file: FileReference): Promise<Uint8Array> {
    return this.fileSystem.readFile(this.getFilePath(file));
  }

  deleteFile(file: FileReference): Promise<void> {
    return this.fileSystem.deleteFile(this.getFilePath(file));
  }

  getFileUri(file: FileReference): Promise<string> {
    return this.fileSystem.getFileUri(this.getFilePath(file));
  }

  createFormPart(file: FileReference): Promise<Blob> {
    return this.fileSystem.createFormPart(this.getFilePath(file), MIME_TYPES[file.format]);
  }
}
