import { useFormik } from 'formik';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';

import { Button } from '@/components/common/Button';
import { Chip, ChipGroup } from '@/components/common/Chip';
import {
  createRequiredTextSchema,
  createTextSchema,
  getTextFieldProps,
} from '@/components/common/forms';
import { TextField } from '@/components/common/TextField';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { ROLE_TERMS, translateTerm } from '@/domain/catalogues/reportTerms';
import { buildUpdate } from '@/domain/changes';
import { buildSignatoryCreation, suggestCompany } from '@/domain/reportEntries';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Signatory } from '@/types/records';
import { trimValues } from '@/utils/text';

import { ButtonRow } from './ButtonRow';
import type { EditorProps } from './useReportEditor';

const LIMITS = FIELD_LIMITS.SignatoryFields;
const validationSchema = object({
  role: createRequiredTextSchema(LIMITS.role),
  name: createRequiredTextSchema(LIMITS.name),
  company: createTextSchema(LIMITS.company),
});

interface SignatoryFormProps extends EditorProps {
  /** Without it the form adds a signatory. */
  signatory?: Signatory;
  onClose(): void;
}

export function SignatoryForm({ editor, signatory, onClose }: SignatoryFormProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const { tables, report } = editor;
  const form = useFormik({
    initialValues: {
      role: signatory?.role ?? '',
      name: signatory?.name ?? '',
      company: signatory?.company ?? '',
    },
    validationSchema,
    async onSubmit(values) {
      // An absence or a refusal must not pass to the person who replaces a signatory.
      const change = signatory
        ? buildUpdate('signatory', signatory, { ...trimValues(values), signatureStatus: 'pending' })
        : buildSignatoryCreation(tables, report, trimValues(values));
      await dispatch(saveChanges([change]));
      onClose();
    },
  });
  const [submitForm] = useAsyncAction(() => form.submitForm());

  function selectRole(role: string): void {
    const { company, role: previousRole } = form.values;
    const isCompanyTyped =
      company !== '' && company !== suggestCompany(tables, report, previousRole);
    void form.setValues({
      ...form.values,
      role,
      company: isCompanyTyped ? company : suggestCompany(tables, report, role),
    });
  }

  return (
    <>
      <ChipGroup>
        {Object.keys(ROLE_TERMS).map((role) => (
          <Chip
            key={role}
            label={translateTerm(role, language)}
            isSelected={form.values.role === role}
            onPress={() => selectRole(role)}
          />
        ))}
      </ChipGroup>
      <TextField
        label={t('reports.signatory.role')}
        {...getTextFieldProps(form, 'role')}
        value={translateTerm(form.values.role, language)}
      />
      <TextField
        label={t('reports.signatory.name')}
        autoCapitalize="words"
        autoCorrect={false}
        {...getTextFieldProps(form, 'name')}
      />
      <TextField label={t('reports.signatory.company')} {...getTextFieldProps(form, 'company')} />
      <ButtonRow>
        <Button label={t('common.cancel')} variant="secondary" onPress={onClose} />
        <Button
          label={t(signatory ? 'common.save' : 'common.add')}
          isExpanded
          onPress={submitForm}
        />
      </ButtonRow>
    </>
  );
}
