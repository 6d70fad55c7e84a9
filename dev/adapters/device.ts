import { Asset } from 'expo-asset';

import { PDF_FONT_ASSETS } from '@/constants/fontAssets';
import type { Device, FontName } from '@/services/adapters/device';
import { encodeHex } from '@/utils/bytes';

async function fetchFont(name: FontName): Promise<Uint8Array> {
  const response = await fetch(Asset.fromModule(PDF_FONT_ASSETS[name]).uri);
  return new Uint8Array(await response.arrayBuffer());
}

// Fetched at start-up, so that they are available offline like a phone's bundled fonts.
const fontPromises = {
  regular: fetchFont('regular'),
  medium: fetchFont('medium'),
  bold: fetchFont('bold'),
  emoji: fetchFont('emoji'),
};

export const device: Device = {
  getLanguageCodes: () => navigator.languages.map((tag) => new Intl.Locale(tag).language),
  playHaptic: () => undefined,
  openSystemSettings: async () => undefined,
  hideSplashScreen: () => undefined,
  readFont: (name) => fontPromises[name],
  computeSha256: async (bytes) =>
    encodeHex(await crypto.subtle.digest('SHA-256', new Uint8Array(bytes))),
};
