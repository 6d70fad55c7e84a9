import type { PDFDocument } from 'pdf-lib/cjs';

export function saveDocument(document: PDFDocument): Promise<Uint8Array> {
  // Object streams make a report barely smaller, and deflating them blocks the UI.
  return document.save({ useObjectStreams: false });
}
