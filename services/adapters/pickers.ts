export interface PickedDocument {
  /** A temporary copy of the document. */
  uri: string;
  name: string;
  byteCount: number;
  readBytes(): Promise<Uint8Array>;
}

/** `uris` are temporary image files in the picked order; there are none after a cancellation. */
export type PhotoPickerResult = { status: 'picked'; uris: string[] } | { status: 'denied' };

export interface Pickers {
  /** Picks at most `maxCount` photos from the library. */
  pickPhotos(maxCount: number): Promise<PhotoPickerResult>;
  /** Resolves to `null` when cancelled. */
  pickPdf(): Promise<PickedDocument | null>;
  /** Picks an XLSX or CSV file. Resolves to `null` when cancelled. */
  pickSpreadsheet(): Promise<PickedDocument | null>;
}
