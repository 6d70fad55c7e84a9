import type { FilePath } from './fileSystem';

/** Holds the latest PDF of `shareHtmlAsPdf`. expo-print chooses the name, on iOS and Android. */
export const PRINT_DIRECTORY: FilePath = 'cache/Print';

/** The page of `shareHtmlAsPdf`, in PDF points. Android takes the margin from `@page` instead. */
export const PRINT_PAGE = { width: 595, height: 842, margin: 40 };

export type SharedFormat = 'pdf' | 'zip' | 'xlsx';

export interface Sharing {
  shareText(message: string): Promise<void>;
  /**
   * The recipient sees the name of the file at `uri`, and on Android can still be reading the file
   * after the promise resolves.
   */
  shareFile(uri: string, format: SharedFormat): Promise<void>;
  /**
   * Prints `html` on A4 pages and shares the PDF as `fileName`. The page can load no file of the
   * device, so its images are data URIs.
   */
  shareHtmlAsPdf(html: string, fileName: string): Promise<void>;
  /** Resolves also when the user cancels the print dialog. */
  printPdf(uri: string): Promise<void>;
}
