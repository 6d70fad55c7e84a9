import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';

import { Button } from '@/components/common/Button';
import { SheetTextField } from '@/components/common/SheetTextField';
import { Text } from '@/components/common/Text';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';

interface ReservationFormProps {
  reservation: string;
  onChange(reservation: string): void;
  onDone(): void;
}

/** Replaces the pad, with which the field would not fit above the keyboard. */
export function ReservationForm({
  reservation,
  onChange,
  onDone,
}: ReservationFormProps): ReactElement {
  const { t } = useTranslation();

  function closeForm(): void {
    Keyboard.dismiss();
    onDone();
  }

  return (
    <>
      <Text color="secondaryText">{t('signing.reservation.hint')}</Text>
      <SheetTextField
        label={t('signing.reservation.label')}
        value={reservation}
        onChangeText={onChange}
        maxLength={FIELD_LIMITS.SignatoryFields.reservation}
        multiline
        autoFocus
      />
      <Button label={t('signing.reservation.done')} onPress={closeForm} />
    </>
  );
}
