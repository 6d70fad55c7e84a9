import { deleteAccountData } from '@/services/sync/localData';

import type { Services } from '../services';
import { endSession } from '../slices/session';
import type { AppThunk } from '../store';

/** Removes the user first, so that an interruption leaves no session that opens. */
export async function removeStoredSession({ adapters, deviceStorage }: Services): Promise<void> {
  await deviceStorage.removeValue('user');
  await adapters.tokenStore.deleteToken();
  await deviceStorage.removeValue('pendingProfileFields');
  await deviceStorage.removeValue('wasNameRequested');
  await deviceStorage.removeValue('isDeletionUnconfirmed');
  // Notifications name the account's defects. A failure here must not block the next sign-in.
  await Promise.allSettled([
    adapters.notificationPresenter.dismissNotifications(),
    adapters.backgroundTask.unregisterTask(),
  ]);
}

/** Deletes the account that `pendingErasureUserId` names, if any. Repeatable. */
export async function completePendingErasure(services: Services): Promise<void> {
  const { adapters, deviceStorage } = services;
  const userId = await deviceStorage.readValue('pendingErasureUserId');
  if (!userId) return;
  await removeStoredSession(services);
  await deleteAccountData(adapters, userId);
  await deviceStorage.removeValue('pendingErasureUserId');
}

export function logErasureFailure(error: unknown): void {
  console.warn('Erasure failed and will be retried at the next launch or sign-in', error);
}

/** Shows Sign-in at once, and resolves when the account's running writes have ended. */
export function closeSession(): AppThunk {
  return async (dispatch, _, services) => {
    dispatch(endSession('signedOut'));
    await services.closeWorkspace();
    services.setWorkspace(null);
  };
}

/** Ends the session and deletes all of its account from the device. Call it inside `runSessionTask`. */
export function eraseAccountFromDevice(): AppThunk {
  return async (dispatch, getState, services) => {
    const { user } = getState().session;
    if (!user) return;
    // Before this write the account is intact; after it, the account never opens again.
    await services.deviceStorage.writeValue('pendingErasureUserId', user.id);
    await dispatch(closeSession());
    await completePendingErasure(services).catch(logErasureFailure);
  };
}
