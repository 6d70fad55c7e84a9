import { PDFContext, PDFDict, type PDFDocument, PDFName, PDFRef, PDFString } from 'pdf-lib/cjs';

import { IndexedPdf } from '@/services/plans/indexedPdf';

const HASH_KEY = PDFName.of('AplombSigningState');

/** Stores `stateHash` in the metadata of the document, so that the two cannot be stored apart. */
export function setSigningStateHash({ context }: PDFDocument, stateHash: string): void {
  context.lookupMaybe(context.trailerInfo.Info, PDFDict)?.set(HASH_KEY, PDFString.of(stateHash));
}

export function readSigningStateHash(bytes: Uint8Array): string | undefined {
  const file = new IndexedPdf(bytes, PDFContext.create());
  const infoRef = file.trailer.get(PDFName.of('Info'));
  const info = infoRef instanceof PDFRef ? file.parseObject(infoRef) : undefined;
  return info instanceof PDFDict ? info.lookupMaybe(HASH_KEY, PDFString)?.asString() : undefined;
}
