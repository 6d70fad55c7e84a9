export interface PickedDocument {
  /** A temporary copy of the document. */
  uri: string;
  name: string;
  byteCount: number;
  readBytes(): Promise<Uint8Array>;
}

export interface Pickers {
  /** Resolves to the URIs of at most `maxCount` temporary image files; empty when cancelled. */
  pickPhotos(maxCount: number): Promise<string[]>;
  /** Resolves to `null` when cancelled. */
  pickPdf(): Promise<PickedDocument | null>;
  /** Picks an XLSX or CSV file. Resolves to `null` when cancelled. */
  pickSpreadsheet(): Promise<PickedDocument | null>;
}
