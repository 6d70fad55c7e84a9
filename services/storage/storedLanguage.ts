import { DEFAULT_LANGUAGE, LANGUAGES } from '@/constants/languages';
import { i18n } from '@/locales';
import type { Device } from '@/services/adapters/device';
import type { Language } from '@/types/records';

import type { DeviceStorage } from './deviceStorage';

function isSupportedLanguage(code: string): code is Language {
  return LANGUAGES.some((language) => language === code);
}

/**
 * Migrates `deviceStorage` and applies the language that the user chose. The language of `device`
 * applies when there is no choice, and also when this call rejects.
 */
export async function restoreLanguage(deviceStorage: DeviceStorage, device: Device): Promise<void> {
  let storedLanguage: Language | null = null;
  try {
    await deviceStorage.migrate();
    storedLanguage = await deviceStorage.readValue('language');
  } finally {
    const deviceLanguage = device.getLanguageCodes().find(isSupportedLanguage);
    await i18n.changeLanguage(storedLanguage ?? deviceLanguage ?? DEFAULT_LANGUAGE);
  }
}
