import { ApiError, NetworkError } from '@/services/api/errors';
import { StorageError } from '@/services/storage/errors';
import { ReadOnlyProjectError } from '@/services/sync/errors';

import { AppKilledError } from './device';
import { InjectedWriteError } from './faults/storage';

/** Whether a fault explains `error`. Any other error is a bug in the app or in the simulation. */
export function isExpectedError(error: unknown): boolean {
  const errorTypes = [
    AppKilledError,
    InjectedWriteError,
    ApiError,
    NetworkError,
    ReadOnlyProjectError,
    StorageError,
  ];
  // A 401 closes the workspace, also in the middle of a save.
  const isClosed = error instanceof Error && error.message === 'The replica is closed';
  return isClosed || errorTypes.some((errorType) => error instanceof errorType);
}

export function ignoreExpectedError(error: unknown): void {
  if (!isExpectedError(error)) throw error;
}
