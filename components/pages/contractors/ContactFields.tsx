import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import {
  EMAIL_INPUT_PROPS,
  type Form,
  getTextFieldProps,
  NAME_INPUT_PROPS,
  NEXT_FIELD_PROPS,
} from '@/components/common/forms';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { TextField } from '@/components/common/TextField';
import { LANGUAGE_OPTIONS } from '@/constants/languages';
import type { ContractorFormValues } from '@/domain/contractorEditing';

interface ContactFieldsProps {
  form: Form<ContractorFormValues>;
  isReadOnly: boolean;
}

export function ContactFields({ form, isReadOnly }: ContactFieldsProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <SectionHeader title={t('contractors.form.contact')} />
      <TextField
        label={t('contractors.form.contactName')}
        editable={!isReadOnly}
        {...NAME_INPUT_PROPS}
        {...NEXT_FIELD_PROPS}
        {...getTextFieldProps(form, 'contactName')}
      />
      <TextField
        label={t('contractors.form.phoneNumber')}
        inputMode="tel"
        editable={!isReadOnly}
        {...NEXT_FIELD_PROPS}
        {...getTextFieldProps(form, 'phoneNumber')}
      />
      <TextField
        label={t('contractors.form.email')}
        editable={!isReadOnly}
        returnKeyType="done"
        {...EMAIL_INPUT_PROPS}
        {...getTextFieldProps(form, 'email')}
      />
      <SectionHeader title={t('contractors.form.language')} />
      <SegmentedControl
        label={t('contractors.form.language')}
        options={LANGUAGE_OPTIONS}
        value={form.values.language}
        isDisabled={isReadOnly}
        onChange={(value) => form.setFieldValue('language', value)}
      />
    </>
  );
}
