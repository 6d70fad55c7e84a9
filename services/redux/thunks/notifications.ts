import type { AppThunk } from '../store';
import { updateProfile } from './profile';

function logRegistrationFailure(error: unknown): void {
  console.warn('Cannot update the registration for notifications', error);
}

/**
 * Asks for the permission, so call it when the user has just done something that fixes will follow.
 * Does nothing while notifications are switched off. Never rejects: the bell counts either way.
 */
export function registerForNotifications(): AppThunk {
  return async (_dispatch, getState, services) => {
    if (!getState().session.user?.isFixNotificationEnabled) return;
    try {
      await services.getPushNotifier().register();
      // Checked afterwards, since the session can expire during the registration.
      if (getState().session.isExpired) await services.adapters.backgroundTask.unregisterTask();
    } catch (error) {
      logRegistrationFailure(error);
    }
  };
}

/**
 * Follows a permission that changed in the system's settings, a switch that changed on another
 * phone, and the expiry of the session. Never prompts and never rejects.
 */
export function refreshNotificationRegistration(): AppThunk {
  return async (dispatch, getState, { adapters }) => {
    try {
      const permission = await adapters.notificationPresenter.getPermission();
      const { user, isExpired } = getState().session;
      if (!user) return;
      if (user.isFixNotificationEnabled && permission === 'granted' && !isExpired) {
        await dispatch(registerForNotifications());
      } else {
        await adapters.backgroundTask.unregisterTask();
      }
    } catch (error) {
      logRegistrationFailure(error);
    }
  };
}

/** The server reads the same field before it sends the e-mail. */
export function setFixNotificationEnabled(isFixNotificationEnabled: boolean): AppThunk {
  return async (dispatch) => {
    await dispatch(updateProfile({ isFixNotificationEnabled }));
    await dispatch(
      isFixNotificationEnabled ? registerForNotifications() : refreshNotificationRegistration(),
    );
  };
}
