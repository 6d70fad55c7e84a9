import { readFile, stat } from 'node:fs/promises';
import path from 'node:path';

import type { PickedDocument } from '@/services/adapters/pickers';

/** Opens the file at the absolute `inputPath` as the app's document picker would. */
export async function openInputFile(inputPath: string): Promise<Omit<PickedDocument, 'uri'>> {
  const stats = await stat(inputPath).catch(() => null);
  if (!stats?.isFile()) throw new Error(`No file at input path "${inputPath}"`);
  return {
    name: path.basename(inputPath),
    byteCount: stats.size,
    readBytes: async () => new Uint8Array(await readFile(inputPath)),
  };
}
