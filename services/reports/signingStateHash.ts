import { PDFDict, PDFDocument, PDFName, PDFString } from 'pdf-lib/cjs';

const HASH_KEY = PDFName.of('AplombSigningState');

function findInfoDictionary({ context }: PDFDocument): PDFDict | undefined {
  return context.lookupMaybe(context.trailerInfo.Info, PDFDict);
}

/** Stores `stateHash` in the metadata of `document`, so that the two cannot be stored apart. */
export function setSigningStateHash(document: PDFDocument, stateHash: string): void {
  findInfoDictionary(document)?.set(HASH_KEY, PDFString.of(stateHash));
}

export async function readSigningStateHash(bytes: Uint8Array): Promise<string | undefined> {
  const document = await PDFDocument.load(bytes, { updateMetadata: false });
  return findInfoDictionary(document)?.lookupMaybe(HASH_KEY, PDFString)?.asString();
}
