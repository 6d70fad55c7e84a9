import { DEFAULT_LANGUAGE, LANGUAGES } from '@/constants/languages';
import { i18n } from '@/locales';
import type { Device } from '@/services/adapters/device';
import type { Language } from '@/types/records';

import type { DeviceStorage } from './deviceStorage';

function isSupportedLanguage(code: string): code is Language {
  return LANGUAGES.some((language) => language === code);
}

export function getDeviceLanguage(device: Device): Language {
  return device.getLanguageCodes().find(isSupportedLanguage) ?? DEFAULT_LANGUAGE;
}

/** Applies the language that the user chose, or else that of `device`. */
export async function restoreLanguage(deviceStorage: DeviceStorage, device: Device): Promise<void> {
  const storedLanguage = await deviceStorage.readValue('language');
  await i18n.changeLanguage(storedLanguage ?? getDeviceLanguage(device));
}
