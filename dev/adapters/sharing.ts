import type { Sharing } from '@/services/adapters/sharing';

import { findFileName } from './fileSystem';
import { postSystemMessage } from './systemMessages';

async function downloadFile(uri: string, fileName = findFileName(uri)): Promise<void> {
  Object.assign(document.createElement('a'), { href: uri, download: fileName }).click();
}

/** A page cannot print to a file, so the HTML is downloaded, for the browser to open and print. */
async function downloadHtml(html: string, fileName: string): Promise<void> {
  const uri = URL.createObjectURL(new Blob([html], { type: 'text/html' }));
  await downloadFile(uri, fileName.replace(/\.pdf$/, '.html'));
  URL.revokeObjectURL(uri);
}

export const sharing: Sharing = {
  shareText: async (text) => postSystemMessage({ kind: 'sharedText', text }),
  shareFile: (uri) => downloadFile(uri),
  shareHtmlAsPdf: downloadHtml,
  printPdf: downloadFile,
};
