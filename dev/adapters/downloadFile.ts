import axios from 'axios';

import type { FileSystem } from '@/services/adapters/fileSystem';

/** Returns a `downloadFile` that uses axios, so that the offline switch and mock routes apply. */
export function createDownloader(writeFile: FileSystem['writeFile']): FileSystem['downloadFile'] {
  return async (path, { url, headers, signal, onProgress }) => {
    const { status, data } = await axios.get<ArrayBuffer>(url, {
      headers,
      signal,
      onDownloadProgress: onProgress && (({ loaded }) => onProgress(loaded)),
      responseType: 'arraybuffer',
      validateStatus: null,
    });
    if (status === 200) await writeFile(path, new Uint8Array(data));
    return status;
  };
}
