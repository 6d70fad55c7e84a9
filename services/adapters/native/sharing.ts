import { printAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { Share } from 'react-native';

import type { Sharing } from '../sharing';

export const sharing: Sharing = {
  // expo-sharing accepts only local files.
  async shareText(message) {
    await Share.share({ message });
  },

  sharePdf: (uri) => shareAsync(uri, { mimeType: 'application/pdf', UTI: 'com.adobe.pdf' }),

  async printPdf(uri) {
    try {
      await printAsync({ uri });
    } catch (error) {
      // iOS rejects with this code when the user closes the dialog.
      if ((error as { code?: string }).code !== 'ERR_PRINT_INCOMPLETE') throw error;
    }
  },
};
