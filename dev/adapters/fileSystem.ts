import { createStore, del, delMany, get, keys, set } from 'idb-keyval';

import type { FilePath, FileSystem } from '@/services/adapters/fileSystem';

import { createDownloader } from './downloadFile';

const store = createStore('files', 'files');
const urisByPath = new Map<FilePath, string>();

async function readFile(path: FilePath): Promise<Uint8Array<ArrayBuffer>> {
  const bytes = await get<Uint8Array<ArrayBuffer>>(path, store);
  if (!bytes) throw new Error(`No file at path "${path}"`);
  return bytes;
}

function revokeUri(path: FilePath): void {
  const uri = urisByPath.get(path);
  if (uri) URL.revokeObjectURL(uri);
  urisByPath.delete(path);
}

async function writeFile(path: FilePath, bytes: Uint8Array): Promise<void> {
  await set(path, bytes, store);
  revokeUri(path);
}

/** Returns the name of the file for which `getFileUri` returned `uri`. */
export function findFileName(uri: string): string | undefined {
  const [path] = [...urisByPath].find(([, fileUri]) => fileUri === uri) ?? [];
  return path?.split('/').at(-1);
}

export const fileSystem: FileSystem = {
  readFile,
  writeFile,
  downloadFile: createDownloader(writeFile),

  async getAvailableByteCount() {
    // `navigator.storage` is undefined outside a secure context.
    const { quota = Infinity, usage = 0 } = (await navigator.storage?.estimate()) ?? {};
    return quota - usage;
  },

  hasFile: async (path) => (await get(path, store)) !== undefined,

  async appendToFile(path, bytes) {
    const blob = new Blob([await readFile(path), new Uint8Array(bytes)]);
    await writeFile(path, new Uint8Array(await blob.arrayBuffer()));
  },

  copyFile: async (sourcePath, targetPath) => writeFile(targetPath, await readFile(sourcePath)),

  async deleteFile(path) {
    await del(path, store);
    revokeUri(path);
  },

  async deleteDirectory(directoryPath) {
    const paths = (await keys<FilePath>(store)).filter((path) =>
      path.startsWith(`${directoryPath}/`),
    );
    await delMany(paths, store);
    paths.forEach(revokeUri);
  },

  deleteTemporaryFile: async (uri) => URL.revokeObjectURL(uri),

  async getFileUri(path) {
    const bytes = await readFile(path);
    const uri = urisByPath.get(path) ?? URL.createObjectURL(new Blob([bytes]));
    urisByPath.set(path, uri);
    return uri;
  },

  createFormPart: async (path, mimeType) => new Blob([await readFile(path)], { type: mimeType }),
};
