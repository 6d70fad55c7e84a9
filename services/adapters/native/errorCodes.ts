/** Expo derives an error's `code` from the name of the native exception's class. */
export function hasErrorCode(error: unknown, code: `ERR_${string}`): boolean {
  return (error as { code?: unknown } | null)?.code === code;
}
