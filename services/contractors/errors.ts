type RefusalReason =
  | 'tooLarge'
  | 'contentTooLarge'
  | 'tooManyRows'
  | 'distantCell'
  | 'legacyExcel'
  | 'encrypted'
  | 'pdf'
  | 'unsupported'
  | 'damaged'
  | 'empty'
  | 'noHeader'
  | 'noRows'
  | 'garbledAccents'
  | 'unbalancedQuote';

/** The picked file cannot be imported. */
export class SpreadsheetRefusalError extends Error {
  /** The line number or the cell address that the message to the user names. */
  readonly location: string | undefined;

  constructor(
    readonly reason: RefusalReason,
    message: string,
    options?: ErrorOptions & { location?: string },
  ) {
    super(message, options);
    this.location = options?.location;
  }
}
