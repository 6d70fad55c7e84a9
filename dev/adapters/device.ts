import { Asset } from 'expo-asset';

import { FONT_ASSETS } from '@/constants/fontAssets';
import { FONTS, type FontWeight } from '@/constants/theme';
import type { Device } from '@/services/adapters/device';
import { encodeHex } from '@/utils/bytes';

async function fetchFont(weight: FontWeight): Promise<Uint8Array> {
  const response = await fetch(Asset.fromModule(FONT_ASSETS[FONTS[weight]]).uri);
  return new Uint8Array(await response.arrayBuffer());
}

// Fetched at start-up, so that they are available offline like a phone's bundled fonts.
const fontPromises = {
  regular: fetchFont('regular'),
  medium: fetchFont('medium'),
  bold: fetchFont('bold'),
};

export const device: Device = {
  getLanguageCodes: () => navigator.languages.map((tag) => new Intl.Locale(tag).language),
  playHaptic: () => undefined,
  openSystemSettings: async () => undefined,
  hideSplashScreen: () => undefined,
  readFont: (weight) => fontPromises[weight],
  computeSha256: async (bytes) =>
    encodeHex(await crypto.subtle.digest('SHA-256', new Uint8Array(bytes))),
};
