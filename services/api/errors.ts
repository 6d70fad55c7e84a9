import type { Schemas } from '@/types/api';

/** The request got no response. */
export class NetworkError extends Error {}

/** The server answered with an error status. `errorCode` is missing when a proxy answered. */
export class ApiError extends Error {
  constructor(
    readonly statusCode: number,
    readonly errorCode: Schemas['ErrorCode'] | undefined,
  ) {
    super(`Request failed with statusCode ${statusCode} and errorCode ${errorCode}`);
  }
}

export function isRequestFailure(error: unknown): boolean {
  return error instanceof NetworkError || error instanceof ApiError;
}

const RETRYABLE_CLIENT_STATUS_CODES = [401, 408, 429];

/** Whether sending the same request again would get the same refusal. */
export function isPermanentFailure(statusCode: number): boolean {
  return (
    statusCode >= 400 && statusCode < 500 && !RETRYABLE_CLIENT_STATUS_CODES.includes(statusCode)
  );
}

/** Whether the same request can succeed later, once the network, the server or the session is back. */
export function isConnectionFailure(error: unknown): boolean {
  return (
    error instanceof NetworkError ||
    (error instanceof ApiError && !isPermanentFailure(error.statusCode))
  );
}
