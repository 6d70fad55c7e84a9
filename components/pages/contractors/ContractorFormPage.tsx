import { useFormik } from 'formik';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';

import {
  addEmailRule,
  createRequiredTextSchema,
  createTextSchema,
  EMAIL_INPUT_PROPS,
  getTextFieldProps,
} from '@/components/common/forms';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { TextField } from '@/components/common/TextField';
import { useLanguage } from '@/components/common/useLanguage';
import { FormScreen } from '@/components/layout/FormScreen';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { LANGUAGE_OPTIONS } from '@/constants/languages';
import { buildCreation, buildUpdate } from '@/domain/changes';
import { findRecord } from '@/domain/projectTables';
import { i18n } from '@/locales';
import { useAppDispatch, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { StackParams } from '@/types/navigation';
import { trimValues } from '@/utils/text';

import { CfcCodeField } from './CfcCodeField';
import { ContractorLinkCard } from './ContractorLinkCard';

const LIMITS = FIELD_LIMITS.ContractorFields;
const validationSchema = object({
  company: createRequiredTextSchema(LIMITS.company),
  // The field also takes search text, which must not be saved as a code.
  cfcCode: createRequiredTextSchema(LIMITS.cfcCode).matches(/^\d/, () =>
    i18n.t('contractors.form.cfcInvalid'),
  ),
  email: addEmailRule(createTextSchema(LIMITS.email)),
});

export function ContractorFormPage({
  projectId,
  contractorId,
}: StackParams['ContractorForm']): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const contractor = findRecord(useProjectTables(projectId).contractor, contractorId);
  const [initialContractor] = useState(contractor);

  const form = useFormik({
    initialValues: {
      company: contractor?.company ?? '',
      cfcCode: contractor?.cfcCode ?? '',
      email: contractor?.email ?? '',
      language: contractor?.language ?? language,
    },
    validationSchema,
    onSubmit(values) {
      const fields = { ...trimValues(values), email: values.email.trim() || null };
      const change = initialContractor
        ? buildUpdate('contractor', initialContractor, fields)
        : buildCreation('contractor', projectId, fields);
      return dispatch(saveChanges([change]));
    },
  });

  if (contractorId && !contractor) return <MissingRecordScreen />;
  return (
    <FormScreen
      title={contractor?.company ?? t('contractors.new')}
      form={form}
      isReadOnly={isReadOnly}
    >
      <TextField
        label={t('contractors.form.company')}
        autoCapitalize="words"
        editable={!isReadOnly}
        {...getTextFieldProps(form, 'company')}
      />
      <CfcCodeField editable={!isReadOnly} {...getTextFieldProps(form, 'cfcCode')} />
      <TextField
        label={t('contractors.form.email')}
        editable={!isReadOnly}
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
      {contractor && !isReadOnly && <ContractorLinkCard contractor={contractor} />}
    </FormScreen>
  );
}
