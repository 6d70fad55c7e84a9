import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';

import { Button } from '@/components/common/Button';
import type { SheetState } from '@/components/common/Sheet';
import { TextField, type TextFieldProps } from '@/components/common/TextField';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { DefectDetails } from '@/domain/defectDetails';
import type { ResultDraft } from '@/domain/reinspectionDraft';

import type { ResultInput } from './useReinspection';

const MAX_NOTE_LENGTH = FIELD_LIMITS.DefectFields.reinspectionNote;

export interface ResultSheetProps {
  sheet: SheetState;
  details: DefectDetails;
  draft: ResultDraft;
  isBusy: boolean;
  onChange(values: Partial<ResultDraft>): void;
  /** The sheet stays open, since saving can fail. */
  onSubmit(input: ResultInput): void;
}

interface ResultFormProps extends Pick<ResultSheetProps, 'isBusy' | 'onSubmit'> {
  input: ResultInput;
  /** Uncontrolled: a value from outside the sheet's portal arrives one render late. */
  noteField: Pick<TextFieldProps, 'label' | 'placeholder' | 'defaultValue' | 'onChangeText'>;
  submitLabel: string;
}

/** The note and the button that end a result's sheet. */
export function ResultForm({
  input,
  noteField,
  submitLabel,
  isBusy,
  onSubmit,
}: ResultFormProps): ReactElement {
  const { t } = useTranslation();
  const isTooLong = input.note.length > MAX_NOTE_LENGTH;

  function submitInput(): void {
    Keyboard.dismiss();
    onSubmit(input);
  }

  return (
    <>
      <TextField
        {...noteField}
        multiline
        error={isTooLong ? t('common.validation.tooLong', { max: MAX_NOTE_LENGTH }) : undefined}
      />
      <Button label={submitLabel} isDisabled={isTooLong} isLoading={isBusy} onPress={submitInput} />
    </>
  );
}
