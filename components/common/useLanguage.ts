import { useTranslation } from 'react-i18next';

import type { Language } from '@/types/records';

export function useLanguage(): Language {
  return useTranslation().i18n.language as Language;
}
