import { Asset } from 'expo-asset';
import { CryptoDigestAlgorithm, digest } from 'expo-crypto';
import { File } from 'expo-file-system';
import * as Haptics from 'expo-haptics';
import { getLocales } from 'expo-localization';
import * as SplashScreen from 'expo-splash-screen';
import { Linking } from 'react-native';

import { PDF_FONT_ASSETS } from '@/constants/fontAssets';
import { encodeHex } from '@/utils/bytes';

import type { Device } from '../device';

export const device: Device = {
  getLanguageCodes: () => getLocales().flatMap(({ languageCode }) => languageCode ?? []),

  playHaptic(kind) {
    const playback = kind === 'impact' ? Haptics.impactAsync() : Haptics.notificationAsync();
    playback.catch((error: unknown) => console.warn(`Haptic feedback "${kind}" failed`, error));
  },

  openSystemSettings: () => Linking.openSettings(),

  hideSplashScreen: () => SplashScreen.hide(),

  async readFont(name) {
    const asset = await Asset.fromModule(PDF_FONT_ASSETS[name]).downloadAsync();
    return new File(asset.localUri ?? asset.uri).bytes();
  },

  async computeSha256(bytes) {
    return encodeHex(await digest(CryptoDigestAlgorithm.SHA256, new Uint8Array(bytes)));
  },
};
