import { createInstance } from 'i18next';

import { DEFAULT_LANGUAGE } from '@/constants/languages';
import type { Language } from '@/types/records';

import { de } from './de';
import { en } from './en';
import { fr } from './fr';
import { it } from './it';

type Resources = { translation: typeof fr };

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: Resources;
  }
}

// The type makes a key that is missing from a language a compile error.
const resources: Record<Language, Resources> = {
  fr: { translation: fr },
  de: { translation: de },
  it: { translation: it },
  en: { translation: en },
};

export const i18n = createInstance();

void i18n.init({
  resources,
  lng: DEFAULT_LANGUAGE,
  fallbackLng: DEFAULT_LANGUAGE,
  initAsync: false,
  // Translations are rendered as native text or PDF text, never as HTML.
  interpolation: { escapeValue: false },
});
