import { Asset } from 'expo-asset';

import { FONT_ASSETS } from '@/constants/fontAssets';
import { FONTS } from '@/constants/theme';
import type { Device } from '@/services/adapters/device';
import { encodeHex } from '@/utils/bytes';

export const device: Device = {
  getLanguageCodes: () => navigator.languages.map((tag) => new Intl.Locale(tag).language),
  playHaptic: () => undefined,
  openSystemSettings: async () => undefined,
  hideSplashScreen: () => undefined,

  async readFont(weight) {
    const response = await fetch(Asset.fromModule(FONT_ASSETS[FONTS[weight]]).uri);
    return new Uint8Array(await response.arrayBuffer());
  },

  computeSha256: async (bytes) =>
    encodeHex(await crypto.subtle.digest('SHA-256', new Uint8Array(bytes))),
};
