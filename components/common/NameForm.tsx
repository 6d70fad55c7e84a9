import { useFormik } from 'formik';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';

import { isSameName } from '@/domain/building';

import { AutoFocusField } from './AutoFocusField';
import { Banner } from './Banner';
import { Button } from './Button';
import { createRequiredTextSchema, getTextFieldProps } from './forms';
import { TextField, type TextFieldProps } from './TextField';
import { useAsyncAction } from './useAsyncAction';

interface NameFormOptions {
  /** The name to change. Omitted for a new record. */
  initialName?: string;
  maxLength: number;
  existingNames: string[];
  onSubmit(name: string): Promise<void>;
}

interface NameFormState {
  fieldProps: Pick<TextFieldProps, 'value' | 'onChangeText' | 'error'>;
  submitName(): Promise<void>;
}

/** A form with one field: the unique name of a floor, unit or room. */
export function useNameForm({
  initialName,
  maxLength,
  existingNames,
  onSubmit,
}: NameFormOptions): NameFormState {
  const { t } = useTranslation();
  const form = useFormik({
    initialValues: { name: initialName ?? '' },
    validationSchema: object({
      name: createRequiredTextSchema(maxLength).test({
        message: t('common.validation.duplicateName'),
        test: (name = '') => !existingNames.some((existingName) => isSameName(existingName, name)),
      }),
    }),
    async onSubmit({ name }, { resetForm }) {
      await onSubmit(name.trim());
      if (!initialName) resetForm();
    },
  });
  const [submitName] = useAsyncAction(() => form.submitForm());
  return { fieldProps: getTextFieldProps(form, 'name'), submitName };
}

interface NameFormProps extends NameFormOptions {
  label: string;
  /** A warning shows while the user types, and does not prevent saving. */
  getWarning?(name: string): string | undefined;
}

export function NameForm({ label, getWarning, ...options }: NameFormProps): ReactElement {
  const { t } = useTranslation();
  const { fieldProps, submitName } = useNameForm(options);
  // A new name has suggestions beside it, which the keyboard would cover.
  const Field = options.initialName ? AutoFocusField : TextField;
  const warning = getWarning?.(fieldProps.value ?? '');
  return (
    <>
      <Field label={label} returnKeyType="done" onSubmitEditing={submitName} {...fieldProps} />
      {warning && !fieldProps.error ? (
        <Banner tone="warning" icon="warning" message={warning} />
      ) : null}
      <Button label={t(options.initialName ? 'common.save' : 'common.add')} onPress={submitName} />
    </>
  );
}
