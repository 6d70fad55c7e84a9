import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { RadioRow } from '@/components/common/RadioRow';
import { TextField, type TextFieldProps } from '@/components/common/TextField';
import { useLanguage } from '@/components/common/useLanguage';
import { searchCfcEntries } from '@/domain/contractors';
import { joinParts } from '@/utils/text';

const MAX_SUGGESTION_COUNT = 6;

/** A freely typed CFC code, above the catalogue entries that match it by code or by trade. */
export function CfcCodeField({
  value = '',
  onChangeText,
  error,
  editable = true,
}: Pick<TextFieldProps, 'value' | 'onChangeText' | 'error' | 'editable'>): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const entries = value.trim()
    ? searchCfcEntries(value, language).slice(0, MAX_SUGGESTION_COUNT)
    : [];

  function selectCode(code: string): void {
    Keyboard.dismiss();
    onChangeText?.(code);
  }

  return (
    <>
      <TextField
        label={t('contractors.form.cfcCode')}
        placeholder={t('contractors.form.cfcPlaceholder')}
        autoCorrect={false}
        editable={editable}
        value={value}
        onChangeText={onChangeText}
        error={error}
      />
      {entries.length > 0 && (
        <ListCard>
          {entries.map((entry) => (
            <RadioRow
              key={entry.code}
              label={joinParts([entry.code, entry[language]])}
              isSelected={entry.code === value.trim()}
              isDisabled={!editable}
              onPress={() => selectCode(entry.code)}
            />
          ))}
        </ListCard>
      )}
    </>
  );
}
