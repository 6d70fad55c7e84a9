import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ChipRow, SuggestionChip } from '@/components/common/Chip';
import { type Form, getTextFieldProps } from '@/components/common/forms';
import { Icon } from '@/components/common/Icon';
import { ListCard } from '@/components/common/ListCard';
import { Text } from '@/components/common/Text';
import { TextField } from '@/components/common/TextField';
import { useLanguage } from '@/components/common/useLanguage';
import { parseCfcCodes, suggestCfcCodes, USUAL_TRADES } from '@/domain/contractorCodes';
import type { ContractorFormValues } from '@/domain/contractorEditing';

import { CfcCodeRow } from './CfcCodeRow';
import { SelectedCfcCodes } from './SelectedCfcCodes';

const MAX_SUGGESTION_COUNT = 10;

interface CfcCodeFieldProps {
  form: Form<ContractorFormValues>;
  isReadOnly: boolean;
}

/** The contractor's codes, above an input that searches the catalogue or takes any code. */
export function CfcCodeField({ form, isReadOnly }: CfcCodeFieldProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { cfcCodes, cfcQuery } = form.values;
  const inputProps = getTextFieldProps(form, 'cfcQuery');
  const typedCodes = parseCfcCodes(cfcQuery);
  const matchingCodes = suggestCfcCodes(cfcQuery, language);
  const suggestedCodes = matchingCodes
    .filter((code) => !cfcCodes.includes(code))
    .slice(0, MAX_SUGGESTION_COUNT);

  function addCodes(codes: string[]): void {
    if (codes.length === 0) return;
    void form.setValues({
      ...form.values,
      cfcCodes: [...new Set([...cfcCodes, ...codes])],
      cfcQuery: '',
    });
  }

  return (
    <>
      {cfcCodes.length > 0 && (
        <SelectedCfcCodes
          codes={cfcCodes}
          isReadOnly={isReadOnly}
          onChange={(codes) => form.setFieldValue('cfcCodes', codes)}
        />
      )}
      {!isReadOnly && (
        <TextField
          label={t('contractors.form.cfcCode')}
          placeholder={t(
            `contractors.form.${cfcCodes.length > 0 ? 'cfcNextPlaceholder' : 'cfcPlaceholder'}`,
          )}
          autoCorrect={false}
          returnKeyType="done"
          onSubmitEditing={() => addCodes(typedCodes)}
          {...inputProps}
        />
      )}
      {cfcCodes.length === 0 && cfcQuery === '' && (
        <ChipRow>
          {USUAL_TRADES.map((trade) => (
            <SuggestionChip
              key={trade.code}
              label={`${trade.code} ${trade[language]}`}
              onSelect={() => addCodes([trade.code])}
            />
          ))}
        </ChipRow>
      )}
      {suggestedCodes.length > 0 && (
        <ListCard>
          {suggestedCodes.map((code) => (
            <CfcCodeRow
              key={code}
              code={code}
              trailing={<Icon name="add" size={20} color="link" />}
              // A suggestion completes the last of the typed codes.
              onPress={() => addCodes([...typedCodes.slice(0, -1), code])}
            />
          ))}
        </ListCard>
      )}
      {cfcQuery.trim() !== '' && matchingCodes.length === 0 && !inputProps.error && (
        <Text color="secondaryText">{t('contractors.form.cfcNoResult')}</Text>
      )}
    </>
  );
}
