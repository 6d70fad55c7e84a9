import { DEFAULT_LANGUAGE, LANGUAGES } from '@/constants/languages';
import { i18n } from '@/locales';
import { ApiClient } from '@/services/api/apiClient';
import { openWorkspace } from '@/services/sync/workspace';
import type { Language, User } from '@/types/records';

import { endSession, openSignIn, startSession } from '../slices/session';
import type { AppThunk } from '../store';
import { createWorkspaceListeners } from '../workspaceListeners';

function activateSession(user: User, token: string): AppThunk {
  return async (dispatch, _, services) => {
    const workspace = await openWorkspace({
      adapters: services.adapters,
      apiUrl: services.apiUrl,
      userId: user.id,
      getToken: () => token,
      onUnauthorized: () => void dispatch(expireSession()),
      ...createWorkspaceListeners(dispatch),
    });
    services.setWorkspace(workspace);
    const isNameRequired = (await services.deviceStorage.readValue('isNameRequired')) === true;
    dispatch(startSession({ user, isNameRequired: isNameRequired && user.name === '' }));
    workspace.syncEngine.start();
  };
}

/** The account's records and queues stay on the device for its next sign-in. */
function expireSession(): AppThunk {
  return async (dispatch, _, services) => {
    services.setWorkspace(null);
    dispatch(endSession('signedOut'));
    await services.adapters.tokenStore.deleteToken();
  };
}

function findSupportedLanguage(languageCodes: string[]): Language {
  const isSupported = (code: string): code is Language =>
    LANGUAGES.some((language) => language === code);
  return languageCodes.find(isSupported) ?? DEFAULT_LANGUAGE;
}

/** Starts the app from what the device has stored, without waiting for the network. */
export function restoreSession(): AppThunk {
  return async (dispatch, _, { adapters, deviceStorage }) => {
    try {
      const language = await deviceStorage.readValue('language');
      await i18n.changeLanguage(
        language ?? findSupportedLanguage(adapters.device.getLanguageCodes()),
      );

      // iOS keeps the token across a reinstall, so it counts only together with the stored user.
      const user = await deviceStorage.readValue('user');
      const token = await adapters.tokenStore.readToken();
      if (user && token) await dispatch(activateSession(user, token));
      else dispatch(endSession('signedOut'));
    } catch (error) {
      console.warn('Cannot read the stored session', error);
      dispatch(endSession('storageFailed'));
    }
  };
}

export function requestSignInCode(email: string, language: Language): AppThunk {
  return (_dispatch, _getState, { apiUrl }) =>
    new ApiClient({ apiUrl }).requestSignInCode({ email, language });
}

export function signIn(email: string, code: string): AppThunk {
  return async (dispatch, _, { adapters, apiUrl, deviceStorage }) => {
    const { token, user } = await new ApiClient({ apiUrl }).signIn({ email, code });
    // In this order, an interruption cannot pair one account's token with another's data.
    await deviceStorage.removeValue('user');
    await adapters.tokenStore.writeToken(token);
    await deviceStorage.writeValue('isNameRequired', user.name === '');
    await deviceStorage.writeValue('user', user);
    await dispatch(activateSession(user, token));
  };
}

export function signOut(): AppThunk {
  return async (dispatch, _, services) => {
    const { adapters, apiUrl, deviceStorage } = services;
    const token = await adapters.tokenStore.readToken();
    await deviceStorage.removeValue('user');
    await adapters.tokenStore.deleteToken();
    services.setWorkspace(null);
    dispatch(endSession('signedOut'));

    if (!token) return;
    // Signing out works offline; the token then stays valid on the server until it expires.
    await Promise.allSettled([new ApiClient({ apiUrl, getToken: () => token }).signOut()]);
  };
}

/** Leads back from "Continue offline". */
export function returnToSignIn(): AppThunk<void> {
  return (dispatch) => void dispatch(openSignIn());
}
