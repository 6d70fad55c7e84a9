/** The device has too little free space for an export. */
export class InsufficientSpaceError extends Error {}

/** The server could not build an export. */
export class ExportFailedError extends Error {}
