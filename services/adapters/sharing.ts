export interface Sharing {
  shareText(message: string): Promise<void>;
  /** The recipient sees the name of the file at `uri`. */
  sharePdf(uri: string): Promise<void>;
  /** Resolves also when the user cancels the print dialog. */
  printPdf(uri: string): Promise<void>;
}
