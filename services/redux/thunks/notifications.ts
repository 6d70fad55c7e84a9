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
    await services.getPushNotifier().register().catch(logRegistrationFailure);
  };
}

/**
 * Follows a permission that changed in the system's settings, and a switch that changed on another
 * phone. Never prompts and never rejects.
 */
export function refreshNotificationRegistration(): AppThunk {
  return async (dispatch, getState, { adapters }) => {
    try {
      const permission = await adapters.notificationPresenter.getPermission();
      const { user } = getState().session;
      if (!user) return;
      if (user.isFixNotificationEnabled && permission === 'granted') {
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
