import { Asset } from 'expo-asset';
import { impactAsync } from 'expo-haptics';
import { getLocales } from 'expo-localization';

import { device } from './device';

jest.mock('expo-asset', () => ({ Asset: { fromModule: jest.fn() } }));
jest.mock('expo-crypto', () => ({}));
jest.mock('expo-haptics', () => ({ impactAsync: jest.fn() }));
jest.mock('expo-localization', () => ({ getLocales: jest.fn() }));
jest.mock('expo-splash-screen', () => ({}));

it('skips a locale without a language code', () => {
  jest.mocked(getLocales).mockReturnValue([{ languageCode: null }, { languageCode: 'de' }]);

  expect(device.getLanguageCodes()).toEqual(['de']);
});

it('only logs a failed haptic feedback', async () => {
  const error = new Error('No vibrator');
  jest.mocked(impactAsync).mockRejectedValue(error);
  const warning = new Promise((resolve) =>
    jest.spyOn(console, 'warn').mockImplementationOnce((_, cause) => resolve(cause)),
  );

  device.playHaptic('impact');

  expect(await warning).toBe(error);
});

it('rejects when a font cannot be copied out of the Android package', async () => {
  const downloadAsync = () => Promise.reject(new Error('Unable to download asset'));
  jest.mocked(Asset.fromModule).mockReturnValue({ downloadAsync });

  await expect(device.readFont('regular')).rejects.toThrow('Unable to download asset');
});
