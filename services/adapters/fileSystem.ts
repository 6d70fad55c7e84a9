/**
 * A path relative to the persistent or the purgeable directory. Absolute paths are never stored,
 * because iOS moves the app's container on update.
 */
export type FilePath = `documents/${string}` | `cache/${string}`;

export interface DownloadRequest {
  url: string;
  headers: Record<string, string>;
  signal?: AbortSignal;
  /** Receives the number of bytes written so far. */
  onProgress?(byteCount: number): void;
}

export interface FileSystem {
  getAvailableByteCount(): Promise<number>;
  hasFile(path: FilePath): Promise<boolean>;
  readFile(path: FilePath): Promise<Uint8Array>;
  /** Creates missing directories. An interrupted write leaves no partial file at `path`. */
  writeFile(path: FilePath, bytes: Uint8Array): Promise<void>;
  /** Resolves to the HTTP status, and writes `path` only for 200. Rejects without a response. */
  downloadFile(path: FilePath, request: DownloadRequest): Promise<number>;
  appendToFile(path: FilePath, bytes: Uint8Array): Promise<void>;
  /** Creates missing directories and overwrites `targetPath`. */
  copyFile(sourcePath: FilePath, targetPath: FilePath): Promise<void>;
  /** Does nothing when `path` does not exist. */
  deleteFile(path: FilePath): Promise<void>;
  /** Deletes `path` with all its content. Does nothing when it does not exist. */
  deleteDirectory(path: FilePath): Promise<void>;
  /** Deletes the temporary copy that the camera or a picker returned as `uri`. Never rejects. */
  deleteTemporaryFile(uri: string): Promise<void>;
  /** Resolves to a URI of the file's current content, for image and PDF views and for sharing. */
  getFileUri(path: FilePath): Promise<string>;
  /** Resolves to a value that `FormData.append` sends as a file part. */
  createFormPart(path: FilePath, mimeType: string): Promise<Blob>;
}
