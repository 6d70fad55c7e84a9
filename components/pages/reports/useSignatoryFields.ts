import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { EMAIL_INPUT_PROPS } from '@/components/common/forms';
import type { TextFieldProps } from '@/components/common/TextField';
import { showToast } from '@/components/common/toast';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import type { SignatoryDetails } from '@/domain/reportEntries';
import { useAppDispatch } from '@/services/redux/hooks';
import { updateSignatory } from '@/services/redux/thunks/reportEditing';
import type { Signatory } from '@/types/records';
import { isValidEmail } from '@/utils/email';
import { trimValues } from '@/utils/text';

import { useAutosave } from './useAutosave';
import { useUnmountEffect } from './useUnmountEffect';

type SignatoryValues = Record<keyof SignatoryDetails, string>;

interface SignatoryFields {
  values: SignatoryValues;
  updateValues(values: Partial<SignatoryValues>): void;
  getFieldProps(field: 'role' | 'name' | 'company'): TextFieldProps;
  emailFieldProps: TextFieldProps;
  /** Saves at once, and resolves to whether every value is valid and saved. */
  submitValues(): Promise<boolean>;
}

/** Saves as the user types, except an e-mail address that the server would refuse. */
export function useSignatoryFields(signatory: Signatory): SignatoryFields {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [isErrorVisible, setIsErrorVisible] = useState(false);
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

  function getFieldProps(field: keyof SignatoryValues): TextFieldProps {
    return {
      label: t(`reports.signatory.${field}`),
      maxLength: FIELD_LIMITS.SignatoryFields[field],
      value: values[field],
      onChangeText: (text) => setValues({ ...values, [field]: text }),
    };
  }

  return {
    values,
    updateValues: (changedValues) => setValues({ ...values, ...changedValues }),
    getFieldProps,
    emailFieldProps: {
      ...getFieldProps('email'),
      ...EMAIL_INPUT_PROPS,
      error: isErrorVisible && hasInvalidEmail ? t('common.validation.email') : undefined,
      onEndEditing: () => setIsErrorVisible(true),
    },
    async submitValues() {
      setIsErrorVisible(true);
      return (await flushValue()) && !hasInvalidEmail;
    },
  };
}
