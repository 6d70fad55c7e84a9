import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { launchImageLibraryAsync } from 'expo-image-picker';

import type { PickedDocument, Pickers } from '../pickers';

// iOS never refuses its picker. Android does when a device policy disables the picker or the
// provider denies the read. Neither has an error code: the message names the Java exception.
const LIBRARY_DENIAL_PATTERN = /ActivityNotFoundException|SecurityException/;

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
    try {
      const { assets } = await launchImageLibraryAsync({
        mediaTypes: ['images'],
        allowsMultipleSelection: maxCount > 1,
        selectionLimit: maxCount,
        orderedSelection: maxCount > 1,
      });
      // Android's document picker, used where the photo picker is missing, ignores selectionLimit.
      return { status: 'picked', uris: (assets ?? []).slice(0, maxCount).map(({ uri }) => uri) };
    } catch (error) {
      if (LIBRARY_DENIAL_PATTERN.test(String(error))) return { status: 'denied' };
      throw error;
    }
  },

  pickPdf: () => pickDocument('application/pdf'),

  // Android's document providers disagree on the MIME type of a CSV file.
  pickSpreadsheet: () => pickDocument('*/*'),
};
