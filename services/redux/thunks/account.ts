import { ApiClient } from '@/services/api/apiClient';
import { ApiError } from '@/services/api/errors';

import type { AppThunk } from '../store';
import { eraseAccountFromDevice } from './erasure';

/** Updates `connectionStatus` and the list of projects by a sync in the background. */
export function checkConnection(): AppThunk<void> {
  return (_dispatch, _getState, services) => services.getWorkspace().syncEngine.requestSync();
}

/** Resolves once the server has accepted or refused each queued change and file. */
export function sendUnsentWork(): AppThunk {
  return async (_dispatch, _getState, services) => {
    const { syncEngine } = services.getWorkspace();
    await syncEngine.syncRecords();
    await syncEngine.uploadFiles();
    // A project's deletion is sent only after its files.
    await syncEngine.syncRecords();
  };
}

/** Deletes the account's data from the device, including its unsent work. */
export function signOut(): AppThunk {
  return async (dispatch, _, { adapters, apiUrl, runSessionTask }) => {
    const token = await adapters.tokenStore.readToken();
    await runSessionTask(() => dispatch(eraseAccountFromDevice()));

    if (!token) return;
    // Signing out works offline; the token then stays valid on the server until it expires.
    await Promise.allSettled([new ApiClient({ apiUrl, getToken: () => token }).signOut()]);
  };
}

export function deleteAccount(): AppThunk {
  return async (dispatch, _, services) => {
    const { deviceStorage, runSessionTask } = services;
    // The server counts a project as owned until its queued deletion arrives.
    await dispatch(sendUnsentWork());

    await runSessionTask(async () => {
      await deviceStorage.writeValue('isDeletionUnconfirmed', true);
      try {
        await services.getWorkspace().api.deleteAccount();
      } catch (error) {
        const isRefusal = error instanceof ApiError && error.statusCode < 500;
        if (isRefusal) await deviceStorage.removeValue('isDeletionUnconfirmed');
        throw error;
      }
      await dispatch(eraseAccountFromDevice());
    });
  };
}
