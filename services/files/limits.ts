/** The server accepts every file up to these sizes. */
export const MAX_FILE_BYTES = { jpg: 2_000_000, pdf: 50 * 1024 * 1024 };
