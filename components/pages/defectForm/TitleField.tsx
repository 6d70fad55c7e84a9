import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { TextField } from '@/components/common/TextField';
import { filterTitleSuggestions } from '@/domain/titleSuggestions';

import { AllTitlesChip, MAX_TITLE_CHIP_COUNT } from './AllTitlesChip';
import { ChoiceChips } from './ChoiceChips';
import { TitleSheet } from './TitleSheet';
import type { TitlePicker } from './useTitlePicker';

interface TitleFieldProps {
  title: string;
  picker: TitlePicker;
  /** False while the camera shows the same chips, so that screen readers find each one once. */
  hasChips: boolean;
  error?: string;
}

export function TitleField({ title, picker, hasChips, error }: TitleFieldProps): ReactElement {
  const { suggestions, pickedSuggestion, query } = picker;
  const { t } = useTranslation();
  const matches = filterTitleSuggestions(suggestions, query).slice(0, MAX_TITLE_CHIP_COUNT);
  const isPickMissing = pickedSuggestion !== undefined && !matches.includes(pickedSuggestion);

  return (
    <>
      <TextField
        label={t('defects.fields.title')}
        placeholder={t('defectForm.title.placeholder')}
        returnKeyType="done"
        value={title}
        onChangeText={picker.typeTitle}
        error={error}
      />
      {hasChips && (
        <ChoiceChips
          // Scrolls back to the best match when the text or the room changes the order.
          key={matches.map(({ normalizedTitle }) => normalizedTitle).join()}
          label={t('defectForm.title.suggestions')}
          items={isPickMissing ? [pickedSuggestion, ...matches] : matches}
          selectedKey={pickedSuggestion?.normalizedTitle}
          getKey={(suggestion) => suggestion.normalizedTitle}
          getLabel={(suggestion) => suggestion.title}
          onSelect={picker.pickSuggestion}
        >
          <AllTitlesChip onPress={picker.openTitleSheet} />
        </ChoiceChips>
      )}
      <TitleSheet picker={picker} />
    </>
  );
}
