import { i18n } from '@/locales';
import { clearCacheFiles } from '@/services/plans/cacheFiles';
import { UnsupportedFormatError } from '@/services/storage/errors';
import { getDeviceLanguage, restoreLanguage } from '@/services/storage/storedLanguage';
import { openWorkspace, type Workspace } from '@/services/sync/workspace';
import type { User } from '@/types/records';

import { selectUnsentCount } from '../accountSelectors';
import { endSession, markSessionExpired, openSignIn, startSession } from '../slices/session';
import { setConnectionStatus } from '../slices/sync';
import type { AppThunk } from '../store';
import { createWorkspaceListeners } from '../workspaceListeners';
import { completePendingErasure, eraseAccountFromDevice, logErasureFailure } from './erasure';
import { refreshNotificationRegistration } from './notifications';
import { releaseStagedFiles } from './planImport';
import { syncProfile } from './profile';

/** Without `token`, the account's data opens for offline work. */
function activateSession(user: User, token: string | null): AppThunk {
  return async (dispatch, getState, services) => {
    const { adapters, apiUrl, deviceStorage } = services;
    const wasNameRequested = (await deviceStorage.readValue('wasNameRequested')) ?? false;
    const { onActivity, onReplicaUpdate } = createWorkspaceListeners(dispatch);

    // An expired session, the background poll or an earlier mount of the app may have one open.
    await services.closeWorkspace();
    const workspace = await openWorkspace({
      adapters,
      apiUrl,
      userId: user.id,
      getToken: () => token ?? '',
      onUnauthorized: () => void dispatch(handleUnauthorized(workspace)),
      onReplicaUpdate,
      onActivity(activity) {
        // A request that ends after the 401 must not replace the status `unauthorized`.
        if (activity.kind !== 'connection' || !getState().session.isExpired) onActivity(activity);
      },
    });
    services.setWorkspace(workspace);
    dispatch(startSession({ user, isNameRequired: wasNameRequested && user.name === '' }));

    if (!token) return dispatch(expireSession());
    dispatch(setConnectionStatus('connecting'));
    workspace.syncEngine.start();
    void dispatch(refreshNotificationRegistration());
  };
}

/** Stops syncing and shows Sign-in. The workspace stays open, so that a form can still be saved. */
function expireSession(): AppThunk<void> {
  return (dispatch, _, services) => {
    services.getWorkspace().syncEngine.stop();
    dispatch(markSessionExpired());
    dispatch(setConnectionStatus('unauthorized'));
    void dispatch(refreshNotificationRegistration());
  };
}

function handleUnauthorized(workspace: Workspace): AppThunk {
  return (dispatch, getState, services) =>
    services
      .runSessionTask(async () => {
        // Only the current session's first 401 counts.
        if (!services.isCurrentWorkspace(workspace) || getState().session.isExpired) return;

        // The server deleted the account, but its response to DELETE /me did not arrive.
        const isAccountDeleted = await services.deviceStorage.readValue('isDeletionUnconfirmed');
        if (isAccountDeleted && selectUnsentCount(getState()) === 0) {
          return dispatch(eraseAccountFromDevice());
        }
        dispatch(expireSession());
        await services.adapters.tokenStore.deleteToken();
      })
      .catch((error: unknown) => console.warn('Cannot store the end of the session', error));
}

function failSession(error: unknown): AppThunk<void> {
  return (dispatch) => {
    console.warn('Cannot read the stored session', error);
    dispatch(
      endSession(error instanceof UnsupportedFormatError ? 'updateRequired' : 'storageFailed'),
    );
  };
}

/** Opens the stored account, if there is one. Call it inside `runSessionTask`. Never rejects. */
export function openStoredSession(): AppThunk {
  return async (dispatch, _, { adapters, deviceStorage }) => {
    try {
      const user = await deviceStorage.readSignedInUser();
      // iOS keeps the token across a reinstall, so it counts only together with the stored user.
      if (!user) dispatch(endSession('signedOut'));
      else await dispatch(activateSession(user, await adapters.tokenStore.readToken()));
    } catch (error) {
      dispatch(failSession(error));
    }
  };
}

/** Starts the app from what the device has stored, without waiting for the network. */
export function restoreSession(): AppThunk {
  return (dispatch, _, services) =>
    services.runSessionTask(async () => {
      const { adapters, deviceStorage } = services;
      try {
        await deviceStorage.migrate();
        await restoreLanguage(deviceStorage, adapters.device);
      } catch (error) {
        await i18n.changeLanguage(getDeviceLanguage(adapters.device));
        return dispatch(failSession(error));
      }
      await completePendingErasure(services).catch(logErasureFailure);
      await clearCacheFiles(adapters.fileSystem);
      await services.sharedFileCache.deleteAllFiles();
      await dispatch(openStoredSession());
      await dispatch(releaseStagedFiles());
    });
}

/** Follows what changed on another phone or in the system's settings. Never rejects. */
export function refreshPreferences(): AppThunk {
  return async (dispatch) => {
    await dispatch(syncProfile());
    await dispatch(refreshNotificationRegistration());
  };
}

/** Leads back from "Continue offline". */
export function returnToSignIn(): AppThunk<void> {
  return (dispatch) => void dispatch(openSignIn());
}
