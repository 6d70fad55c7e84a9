import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { Chip, ChipGroup } from '@/components/common/Chip';
import { EMAIL_INPUT_PROPS, NAME_INPUT_PROPS } from '@/components/common/forms';
import { Icon } from '@/components/common/Icon';
import { TextField, type TextFieldProps } from '@/components/common/TextField';
import { showToast } from '@/components/common/toast';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { updateSignatory } from '@/services/redux/thunks/reportEditing';
import type { Signatory } from '@/types/records';
import { isValidEmail } from '@/utils/email';
import { trimValues } from '@/utils/text';

import { useAutosave } from './useAutosave';
import { useUnmountEffect } from './useUnmountEffect';

interface SignatoryFormProps {
  signatory: Signatory;
  onDone(): void;
}

/** Saves as the user types, except an e-mail address that the server would refuse. */
export function SignatoryForm({ signatory, onDone }: SignatoryFormProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const user = useAppSelector(({ session }) => session.user);
  const [isSubmitted, setIsSubmitted] = useState(false);
  const { role, name, company } = signatory;
  const {
    value: values,
    setValue: setValues,
    flushValue,
  } = useAutosave({ role, name, company, email: signatory.email ?? '' }, (typedValues) => {
    const { email, ...details } = trimValues(typedValues);
    const validEmail = isValidEmail(email) ? email : null;
    return dispatch(updateSignatory(signatory, { ...details, email: validEmail }));
  });
  const hasInvalidEmail = values.email.trim() !== '' && !isValidEmail(values.email.trim());

  useUnmountEffect(() => {
    if (hasInvalidEmail) showToast('error', t('reports.signatory.emailNotSaved'));
  });

  async function submitForm(): Promise<void> {
    setIsSubmitted(true);
    if ((await flushValue()) && !hasInvalidEmail) onDone();
  }

  function getFieldProps(field: keyof typeof values): TextFieldProps {
    return {
      label: t(`reports.signatory.${field}`),
      maxLength: FIELD_LIMITS.SignatoryFields[field],
      value: values[field],
      onChangeText: (text) => setValues({ ...values, [field]: text }),
    };
  }

  return (
    <>
      <TextField {...getFieldProps('role')} value={translateTerm(values.role, language)} />
      <TextField {...getFieldProps('name')} {...NAME_INPUT_PROPS} />
      {user && values.name === '' && (
        <ChipGroup>
          <Chip
            label={t('reports.signatory.self')}
            leading={<Icon name="person" size={16} color="link" />}
            onPress={() => setValues({ ...values, name: user.name, email: user.email })}
          />
        </ChipGroup>
      )}
      <TextField {...getFieldProps('company')} />
      <TextField
        {...getFieldProps('email')}
        {...EMAIL_INPUT_PROPS}
        error={isSubmitted && hasInvalidEmail ? t('common.validation.email') : undefined}
      />
      <Button label={t('common.save')} onPress={submitForm} />
    </>
  );
}
