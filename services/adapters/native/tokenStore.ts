import * as SecureStore from 'expo-secure-store';

import type { TokenStore } from '../stores';
import { hasErrorCode } from './errorCodes';

const TOKEN_KEY = 'sessionToken';
// Readable while the phone is locked, and excluded from backups.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

export const tokenStore: TokenStore = {
  async readToken() {
    try {
      return await SecureStore.getItemAsync(TOKEN_KEY, OPTIONS);
    } catch (error) {
      // A damaged Android Keystore fails every read. Without a token, the account opens offline.
      if (!hasErrorCode(error, 'ERR_DECRYPT')) throw error;
      console.warn(`Cannot decrypt the value of key "${TOKEN_KEY}"`, error);
      return null;
    }
  },
  writeToken: (token) => SecureStore.setItemAsync(TOKEN_KEY, token, OPTIONS),
  deleteToken: () => SecureStore.deleteItemAsync(TOKEN_KEY, OPTIONS),
};
