import { shallowEqual } from 'react-redux';

import { i18n } from '@/locales';
import type { ApiClient } from '@/services/api/apiClient';
import { ApiError, isPermanentFailure, isRequestFailure } from '@/services/api/errors';
import type { Schemas } from '@/types/api';
import type { Language, User } from '@/types/records';

import { updateUser } from '../slices/session';
import type { AppThunk } from '../store';

type ProfileFields = Partial<Pick<User, keyof Schemas['UserProfileUpdate']>>;

/** Stores `fields` on the device. They reach the server when there is a connection. */
export function updateProfile(fields: ProfileFields): AppThunk {
  return async (dispatch, getState, { deviceStorage, runSessionTask }) => {
    await runSessionTask(async () => {
      const { user } = getState().session;
      if (!user) return;
      const pendingFields = await deviceStorage.readValue('pendingProfileFields');
      await deviceStorage.writeValue('pendingProfileFields', { ...pendingFields, ...fields });
      dispatch(updateUser({ ...user, ...fields }));
    });
    void dispatch(syncProfile());
  };
}

/** Changes the app's language and, while signed in, the language of the account's mails. */
export function changeLanguage(language: Language): AppThunk {
  return async (dispatch, _, { deviceStorage }) => {
    await deviceStorage.writeValue('language', language);
    await i18n.changeLanguage(language);
    await dispatch(updateProfile({ language }));
  };
}

async function fetchUpdatedProfile(api: ApiClient, fields: ProfileFields | null): Promise<User> {
  if (!fields) return api.getProfile();
  try {
    return await api.updateProfile(fields);
  } catch (error) {
    // The server would refuse `fields` again, so its own values replace them.
    if (error instanceof ApiError && isPermanentFailure(error.statusCode)) return api.getProfile();
    throw error;
  }
}

/** Sends the unsent profile edits and stores the server's profile. Never rejects. */
export function syncProfile(): AppThunk {
  return (dispatch, getState, services) => {
    const { deviceStorage, runProfileRequest, runSessionTask } = services;

    return runProfileRequest(async () => {
      const { session } = getState();
      if (!session.user || session.isExpired) return;
      const workspace = services.getWorkspace();
      const sentFields = await deviceStorage.readValue('pendingProfileFields');
      const user = await fetchUpdatedProfile(workspace.api, sentFields);
      // A captive portal also answers 200, and its page must not replace the stored user.
      if (user.id !== session.user.id) return;

      await runSessionTask(async () => {
        if (!services.isCurrentWorkspace(workspace)) return;
        await deviceStorage.writeValue('user', user);
        // The response proves that the account still exists.
        await deviceStorage.removeValue('isDeletionUnconfirmed');
        // An edit made during the request stays pending, and has queued its own request.
        const pendingFields = await deviceStorage.readValue('pendingProfileFields');
        if (!shallowEqual(pendingFields, sentFields)) return;
        await deviceStorage.removeValue('pendingProfileFields');
        dispatch(updateUser(user));
      });
    }).catch((error: unknown) => {
      if (!isRequestFailure(error)) console.warn('Cannot sync the profile', error);
    });
  };
}
