/** The device has no room for a download. */
export class InsufficientSpaceError extends Error {}

/** The server could not build an export. */
export class ExportFailedError extends Error {}
