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

/** Throws `cause` as a `damaged` refusal, unless it is a refusal or a cancellation itself. */
export function refuseAsDamaged(message: string, cause: unknown): never {
  if (cause instanceof ImportCancelledError || cause instanceof PdfRefusalError) throw cause;
  throw new PdfRefusalError('damaged', message, { cause });
}
