import { i18n } from '@/locales';
import { ApiClient } from '@/services/api/apiClient';
import type { Language } from '@/types/records';

import { selectUnsentCount } from '../accountSelectors';
import type { AppThunk } from '../store';
import {
  closeSession,
  completePendingErasure,
  eraseAccountFromDevice,
  removeStoredSession,
} from './erasure';
import { updateProfile } from './profile';
import { openStoredSession } from './session';

export function requestSignInCode(email: string, language: Language): AppThunk {
  return (_dispatch, _getState, { apiUrl }) =>
    new ApiClient({ apiUrl }).requestSignInCode({ email, language });
}

/** An expired account that has unsent work keeps its data on the device for its next sign-in. */
function removePreviousSession(): AppThunk {
  return async (dispatch, getState, services) => {
    const hasUnsentWork = selectUnsentCount(getState()) > 0;
    await dispatch(hasUnsentWork ? closeSession() : eraseAccountFromDevice());
    // Left pending, an erasure would delete the new session at the next launch.
    await completePendingErasure(services);
    await removeStoredSession(services);
  };
}

export function signIn(email: string, code: string): AppThunk {
  return async (dispatch, getState, services) => {
    const { adapters, apiUrl, deviceStorage } = services;
    const { token, user } = await new ApiClient({ apiUrl }).signIn({ email, code });

    await services.runSessionTask(async () => {
      if (getState().session.user?.id !== user.id) await dispatch(removePreviousSession());
      // The user goes last, so that an interruption leaves no partial session.
      await adapters.tokenStore.writeToken(token);
      await deviceStorage.writeValue('wasNameRequested', user.name === '');
      await deviceStorage.writeValue('user', user);
      await dispatch(openStoredSession());
    });

    const language = i18n.language as Language;
    if (language !== user.language) await dispatch(updateProfile({ language }));
  };
}
