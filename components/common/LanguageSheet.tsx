import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { LANGUAGE_OPTIONS } from '@/constants/languages';
import type { Language } from '@/types/records';

import { OptionSheet } from './OptionSheet';
import type { SheetState } from './Sheet';

interface LanguageSheetProps extends SheetState {
  value: Language;
  onSelect(language: Language): void;
}

export function LanguageSheet(props: LanguageSheetProps): ReactElement {
  const { t } = useTranslation();
  return <OptionSheet {...props} title={t('common.language')} options={LANGUAGE_OPTIONS} />;
}
