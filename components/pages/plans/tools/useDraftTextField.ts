import { useFormik } from 'formik';
import { object, type StringSchema } from 'yup';

import { getTextFieldProps } from '@/components/common/forms';
import type { TextFieldProps } from '@/components/common/TextField';

import type { PlanTools } from './usePlanTools';

interface DraftTextField {
  text: string;
  fieldProps: Pick<TextFieldProps, 'value' | 'onChangeText' | 'error'>;
  submitText(): Promise<void>;
}

/** A form for the draft's text. The draft keeps a copy, so that closing the sheet loses nothing. */
export function useDraftTextField(
  { draft, updateDraft }: PlanTools,
  schema: StringSchema,
  onSubmit: () => Promise<void>,
): DraftTextField {
  const form = useFormik({
    initialValues: { text: draft?.text ?? '' },
    validationSchema: object({ text: schema }),
    onSubmit,
  });

  function handleChangeText(text: string): void {
    void form.setFieldValue('text', text);
    updateDraft((current) => ({ ...current, text }));
  }

  return {
    text: form.values.text,
    fieldProps: { ...getTextFieldProps(form, 'text'), onChangeText: handleChangeText },
    submitText: form.submitForm,
  };
}
