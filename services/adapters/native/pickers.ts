import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { launchImageLibraryAsync } from 'expo-image-picker';

import type { PickedDocument, Pickers } from '../pickers';

async function pickDocument(mimeType: string): Promise<PickedDocument | null> {
  const { assets } = await getDocumentAsync({ type: mimeType });
  const asset = assets?.[0];
  if (!asset) return null;
  const file = new File(asset.uri);
  return {
    uri: asset.uri,
    name: asset.name,
    byteCount: file.size,
    readBytes: () => file.bytes(),
  };
}

export const pickers: Pickers = {
  // The system photo picker runs in its own process and needs no permission.
  async pickPhotos(maxCount) {
    const { assets } = await launchImageLibraryAsync({
      mediaTypes: ['images'],
      allowsMultipleSelection: maxCount > 1,
      selectionLimit: maxCount,
    });
    // Android's document picker, used where the photo picker is missing, ignores selectionLimit.
    return (assets ?? []).slice(0, maxCount).map(({ uri }) => uri);
  },

  pickPdf: () => pickDocument('application/pdf'),

  // Android's document providers disagree on the MIME type of a CSV file.
  pickSpreadsheet: () => pickDocument('*/*'),
};
