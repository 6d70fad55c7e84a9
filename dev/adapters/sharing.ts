import type { Sharing } from '@/services/adapters/sharing';

import { findFileName } from './fileSystem';
import { postSystemMessage } from './systemMessages';

async function downloadFile(uri: string): Promise<void> {
  Object.assign(document.createElement('a'), { href: uri, download: findFileName(uri) }).click();
}

export const sharing: Sharing = {
  shareText: async (text) => postSystemMessage({ kind: 'sharedText', text }),
  sharePdf: downloadFile,
  printPdf: downloadFile,
};
