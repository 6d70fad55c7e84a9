import * as SecureStore from 'expo-secure-store';

import { tokenStore } from './tokenStore';

jest.mock('expo-secure-store', () => ({
  AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 'afterFirstUnlockThisDeviceOnly',
  getItemAsync: jest.fn(),
  setItemAsync: jest.fn(),
}));

const library = jest.mocked(SecureStore);

it('stores the token so that the background task can read it on a locked phone', async () => {
  await tokenStore.writeToken('token');

  expect(library.setItemAsync).toHaveBeenCalledWith('sessionToken', 'token', {
    keychainAccessible: 'afterFirstUnlockThisDeviceOnly',
  });
});

it('reads no token when Android cannot decrypt it', async () => {
  jest.spyOn(console, 'warn').mockImplementationOnce(() => undefined);
  library.getItemAsync.mockRejectedValue({ code: 'ERR_DECRYPT' });

  expect(await tokenStore.readToken()).toBeNull();
});

it('rejects a read while the iOS keychain is unavailable', async () => {
  library.getItemAsync.mockRejectedValue({ code: 'ERR_KEY_CHAIN' });

  await expect(tokenStore.readToken()).rejects.toEqual({ code: 'ERR_KEY_CHAIN' });
});

it('rejects when the token cannot be stored', async () => {
  library.setItemAsync.mockRejectedValueOnce({ code: 'ERR_ENCRYPT' });

  await expect(tokenStore.writeToken('token')).rejects.toEqual({ code: 'ERR_ENCRYPT' });
});
