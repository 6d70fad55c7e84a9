/** A write to the device failed, most often because its disk is full. */
export class StorageError extends Error {}

/** A newer version of the app wrote the store. */
export class UnsupportedFormatError extends Error {}
