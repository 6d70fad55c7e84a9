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

/** For a whole number of millions, i18next reads `_many` in French and Italian, never `_other`. */
function addManyForms<Texts extends object>(texts: Texts): Texts {
  const entries = Object.entries(texts).flatMap(([key, value]) => {
    if (typeof value !== 'string') return [[key, addManyForms(value)]];
    const keys = key.endsWith('_other') ? [key, key.replace(/_other$/, '_many')] : [key];
    return keys.map((pluralKey) => [pluralKey, value]);
  });
  return Object.fromEntries(entries);
}

// The type makes a key that is missing from a language a compile error.
const resources: Record<Language, Resources> = {
  fr: { translation: addManyForms(fr) },
  de: { translation: de },
  it: { translation: addManyForms(it) },
  en: { translation: en },
};

export const i18n = createInstance();

void i18n.init({
  resources,
  lng: DEFAULT_LANGUAGE,
  fallbackLng: false,
  initAsync: false,
  // Translations are rendered as native text or PDF text, never as HTML.
  interpolation: { escapeValue: false },
  // The screenshot tests fail on a warning.
  saveMissing: true,
  missingKeyHandler: (languages, _, key) => console.warn(`Missing ${languages} text for "${key}"`),
  missingInterpolationHandler: (text) => console.warn(`Missing placeholder value in "${text}"`),
});
