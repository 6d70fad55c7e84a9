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

/** One page of the picked file cannot be imported, although the others may. */
export class PageRefusalError extends PdfRefusalError {
  constructor(
    override readonly reason: 'tooLarge' | 'damaged',
    readonly pageIndex: number,
    cause: unknown,
  ) {
    super(reason, `Cannot convert pageIndex ${pageIndex}`, { cause });
  }
}

export class ImportCancelledError extends Error {}
