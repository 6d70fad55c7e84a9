export type RefusalReason = 'tooLarge' | 'notPdf' | 'encrypted' | 'damaged';

/** The picked file cannot be imported. */
export class PdfRefusalError extends Error {
  constructor(
    readonly reason: RefusalReason,
    message: string,
    options?: ErrorOptions,
  ) {
    super(message, options);
  }
}

export class ImportCancelledError extends Error {}
