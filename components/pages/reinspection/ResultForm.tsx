import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';

import { Button } from '@/components/common/Button';
import type { SheetState } from '@/components/common/Sheet';
import { SheetTextField } from '@/components/common/SheetTextField';
import type { TextFieldProps } from '@/components/common/TextField';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { DefectDetails } from '@/domain/defectDetails';
import type { DraftEdits, ResultDraft } from '@/domain/reinspectionDraft';

import type { ResultInput } from './useReinspection';

const MAX_NOTE_LENGTH = FIELD_LIMITS.DefectFields.reinspectionNote;

export interface ResultSheetProps {
  sheet: SheetState;
  details: DefectDetails;
  draft: ResultDraft;
  isBusy: boolean;
  onChange(values: DraftEdits): void;
  /** The sheet stays open, since saving can fail. */
  onSubmit(input: ResultInput): void;
}

interface ResultFormProps extends Pick<ResultSheetProps, 'isBusy' | 'onSubmit'> {
  input: ResultInput;
  noteField: Pick<TextFieldProps, 'label' | 'placeholder' | 'value' | 'onChangeText'>;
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
      <SheetTextField
        {...noteField}
        multiline
        error={isTooLong ? t('common.validation.tooLong', { max: MAX_NOTE_LENGTH }) : undefined}
      />
      <Button label={submitLabel} isDisabled={isTooLong} isLoading={isBusy} onPress={submitInput} />
    </>
  );
}
