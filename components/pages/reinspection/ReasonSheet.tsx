import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';

import { Button } from '@/components/common/Button';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { TextField } from '@/components/common/TextField';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';

const MAX_LENGTH = FIELD_LIMITS.DefectFields.reinspectionNote;

interface ReasonSheetProps extends SheetState {
  isSaving: boolean;
  onConfirm(note: string): void;
}

/** Asks why a fix is non-compliant. Stays open after `onConfirm`, since saving can fail. */
export function ReasonSheet({ isSaving, onConfirm, ...sheet }: ReasonSheetProps): ReactElement {
  const { t } = useTranslation();
  const [note, setNote] = useState('');
  const isTooLong = note.length > MAX_LENGTH;

  function confirmReason(): void {
    Keyboard.dismiss();
    onConfirm(note.trim());
  }

  return (
    <Sheet
      {...sheet}
      title={t('defects.statuses.noncompliant')}
      subtitle={t('reinspection.reason.message')}
    >
      <TextField
        label={t('reinspection.reason.label')}
        multiline
        // Uncontrolled: a value from outside the sheet's portal arrives one render late.
        defaultValue={note}
        onChangeText={setNote}
        error={isTooLong ? t('common.validation.tooLong', { max: MAX_LENGTH }) : undefined}
      />
      <Button
        label={t('reinspection.reason.confirm')}
        isDisabled={isTooLong}
        isLoading={isSaving}
        onPress={confirmReason}
      />
    </Sheet>
  );
}
