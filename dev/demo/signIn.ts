import { ApiClient } from '@/services/api/apiClient';
import type { Schemas } from '@/types/api';

import { DEMO_LANGUAGE } from './building';
import { readSignInCode } from './mailbox';

export const DEMO_EMAIL = 'direction@atelier.example';
export const DEMO_USER_NAME = 'Direction des travaux';

/** Requests a code for `email`, reads it from the dev server's mailbox and signs in with it. */
export async function signInThroughMailbox(
  apiUrl: string,
  email: string,
): Promise<Schemas['SignInResponse']> {
  const api = new ApiClient({ apiUrl });
  await api.requestSignInCode({ email, language: DEMO_LANGUAGE });
  const code = await readSignInCode(apiUrl, email);
  const { token, user } = await api.signIn({ email, code });
  if (user.name !== '') return { token, user };
  const accountApi = new ApiClient({ apiUrl, getToken: () => token });
  return { token, user: await accountApi.updateProfile({ name: DEMO_USER_NAME }) };
}
