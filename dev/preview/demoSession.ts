import { createAsyncStorage } from '@react-native-async-storage/async-storage';

import { ApiClient } from '@/services/api/apiClient';
import { ApiError } from '@/services/api/errors';
import { DeviceStorage } from '@/services/storage/deviceStorage';
import type { Schemas } from '@/types/api';

import { rasterizeSvg } from './rasterizeSvg';
import { device } from '../adapters/device';
import { tokenStore } from '../adapters/tokenStore';
import { seedDemoProject } from '../demo/seedDemoProject';
import { signInThroughMailbox } from '../demo/signIn';

async function findValidSession(
  apiUrl: string,
  email: string,
): Promise<Schemas['SignInResponse'] | null> {
  const token = await tokenStore.readToken();
  if (!token) return null;
  try {
    const user = await new ApiClient({ apiUrl, getToken: () => token }).getProfile();
    return user.email === email ? { token, user } : null;
  } catch (error) {
    if (error instanceof ApiError && error.statusCode === 401) return null;
    throw error;
  }
}

/** Seeds the account of `email`, and stores its session where the app finds it at its next start. */
export async function prepareDemoSession(apiUrl: string, email: string): Promise<void> {
  // The lock keeps a double click, or a second tab, from seeding a second project.
  await navigator.locks.request('demoSession', async () => {
    // An address gets 10 sign-in codes per hour, so a valid session is reused.
    const { token, user } =
      (await findValidSession(apiUrl, email)) ?? (await signInThroughMailbox(apiUrl, email));
    await seedDemoProject({ apiUrl, token, user, rasterizeSvg, device });

    // The token goes last, so that it is never stored beside another account's user.
    await tokenStore.deleteToken();
    const deviceStorage = new DeviceStorage({ openKeyValueStore: createAsyncStorage });
    await deviceStorage.removeValue('pendingProfileFields');
    await deviceStorage.writeValue('user', user);
    await tokenStore.writeToken(token);
  });
}
