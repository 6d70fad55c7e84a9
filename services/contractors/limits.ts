export const IMPORT_LIMITS = {
  /** Applies to the file, and again to the inflated XML of a workbook. */
  maxMegabytes: 5,
  maxRowCount: 2000,
} as const;

export const MAX_BYTE_COUNT = IMPORT_LIMITS.maxMegabytes * 1024 * 1024;
