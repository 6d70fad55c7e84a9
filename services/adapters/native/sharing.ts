import { File } from 'expo-file-system';
import { printAsync, printToFileAsync } from 'expo-print';
import { shareAsync, type SharingOptions } from 'expo-sharing';
import { Share } from 'react-native';

import { PRINT_DIRECTORY, PRINT_PAGE, type SharedFormat, type Sharing } from '../sharing';
import { hasErrorCode } from './errorCodes';
import { fileSystem } from './fileSystem';

const OPTIONS_BY_FORMAT: Record<SharedFormat, SharingOptions> = {
  pdf: { mimeType: 'application/pdf', UTI: 'com.adobe.pdf' },
  zip: { mimeType: 'application/zip', UTI: 'public.zip-archive' },
  xlsx: {
    mimeType: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
    UTI: 'org.openxmlformats.spreadsheetml.sheet',
  },
};

function shareFile(uri: string, format: SharedFormat): Promise<void> {
  return shareAsync(uri, OPTIONS_BY_FORMAT[format]);
}

export const sharing: Sharing = {
  // expo-sharing accepts only local files.
  async shareText(message) {
    await Share.share({ message });
  },

  shareFile,

  async shareHtmlAsPdf(html, fileName) {
    // An Android recipient can read a PDF after `shareAsync` resolves, so the next call deletes it.
    await fileSystem.deleteDirectory(PRINT_DIRECTORY);

    const { width, height, margin } = PRINT_PAGE;
    const { uri } = await printToFileAsync({
      html,
      width,
      height,
      margins: { top: margin, right: margin, bottom: margin, left: margin },
      // Android's WebView would apply the system font scale.
      textZoom: 100,
    });
    const sharedUri = await fileSystem.getFileUri(`${PRINT_DIRECTORY}/${fileName}`);
    await new File(uri).move(new File(sharedUri));
    await shareFile(sharedUri, 'pdf');
  },

  async printPdf(uri) {
    try {
      await printAsync({ uri });
    } catch (error) {
      // iOS rejects with this code when the user closes the dialog.
      if (!hasErrorCode(error, 'ERR_PRINT_INCOMPLETE')) throw error;
    }
  },
};
