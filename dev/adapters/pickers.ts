import type { PickedDocument, Pickers } from '@/services/adapters/pickers';

import { isPhotoFailureSimulated } from './photoFailures';

export function pickFiles(accept: string, multiple: boolean): Promise<File[]> {
  return new Promise((resolve) => {
    const input = Object.assign(document.createElement('input'), {
      type: 'file',
      hidden: true,
      accept,
      multiple,
    });
    function resolveSelection(): void {
      resolve([...(input.files ?? [])]);
      input.remove();
    }
    input.addEventListener('change', resolveSelection);
    input.addEventListener('cancel', resolveSelection);
    document.body.append(input);
    input.click();
  });
}

async function pickDocument(accept: string): Promise<PickedDocument | null> {
  const [file] = await pickFiles(accept, false);
  if (!file) return null;
  return {
    uri: URL.createObjectURL(file),
    name: file.name,
    byteCount: file.size,
    readBytes: async () => new Uint8Array(await file.arrayBuffer()),
  };
}

export const pickers: Pickers = {
  async pickPhotos(maxCount) {
    if (isPhotoFailureSimulated('libraryDenied')) return { status: 'denied' };
    const files = await pickFiles('image/*', maxCount > 1);
    const uris = files.slice(0, maxCount).map((file) => URL.createObjectURL(file));
    return { status: 'picked', uris };
  },

  pickPdf: () => pickDocument('application/pdf'),
  pickSpreadsheet: () => pickDocument('.xlsx,.csv,.txt'),
};
