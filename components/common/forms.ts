import type { useFormik } from 'formik';
import { KeyboardController } from 'react-native-keyboard-controller';
import { string, type StringSchema } from 'yup';

import { i18n } from '@/locales';
import { isValidEmail } from '@/utils/email';

import type { TextFieldProps } from './TextField';

export type Form<Values extends object> = ReturnType<typeof useFormik<Values>>;

type TextFieldName<Values> = {
  [Name in keyof Values]: Values[Name] extends string ? Name : never;
}[keyof Values] &
  string;

export const EMAIL_INPUT_PROPS = {
  inputMode: 'email',
  autoCapitalize: 'none',
  autoCorrect: false,
} as const;

export const NAME_INPUT_PROPS = { autoCapitalize: 'words', autoCorrect: false } as const;

/** The return key moves to the next text field, and keeps the keyboard open. */
export const NEXT_FIELD_PROPS = {
  returnKeyType: 'next',
  submitBehavior: 'submit',
  onSubmitEditing: () => KeyboardController.setFocusTo('next'),
} as const;

export function createTextSchema(maxLength: number): StringSchema {
  return string()
    .trim()
    .max(maxLength, ({ max }) => i18n.t('common.validation.tooLong', { max }));
}

export function createRequiredTextSchema(maxLength: number): StringSchema {
  return createTextSchema(maxLength).required(() => i18n.t('common.validation.required'));
}

export function addEmailRule(schema: StringSchema): StringSchema {
  const getMessage = (): string => i18n.t('common.validation.email');
  return schema.test('email', getMessage, (text) => !text || isValidEmail(text));
}

/** Errors show from the first submit on, so that incomplete input shows none. */
export function getFieldError<Values extends object>(
  form: Form<Values>,
  name: keyof Values,
): string | undefined {
  const error = form.errors[name];
  return form.submitCount > 0 && typeof error === 'string' ? error : undefined;
}

export function getTextFieldProps<Values extends object>(
  form: Form<Values>,
  name: TextFieldName<Values>,
): Pick<TextFieldProps, 'value' | 'onChangeText' | 'error'> {
  return {
    value: String(form.values[name]),
    onChangeText: (text) => void form.setFieldValue(name, text),
    error: getFieldError(form, name),
  };
}
