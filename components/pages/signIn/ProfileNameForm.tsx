import { useFormik } from 'formik';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';

import { AutoFocusField } from '@/components/common/AutoFocusField';
import { Button } from '@/components/common/Button';
import {
  createRequiredTextSchema,
  getTextFieldProps,
  NAME_INPUT_PROPS,
} from '@/components/common/forms';
import { useIsInSheet } from '@/components/common/Sheet';
import { TextField } from '@/components/common/TextField';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { updateProfile } from '@/services/redux/thunks/profile';

const validationSchema = object({
  name: createRequiredTextSchema(FIELD_LIMITS.UserProfileUpdate.name),
});

interface ProfileNameFormProps {
  submitLabel: string;
  onSaved?(): void;
}

export function ProfileNameForm({ submitLabel, onSaved }: ProfileNameFormProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const currentName = useAppSelector(({ session }) => session.user?.name ?? '');
  const form = useFormik({
    initialValues: { name: currentName },
    validationSchema,
    async onSubmit({ name }) {
      await dispatch(updateProfile({ name: name.trim() }));
      onSaved?.();
    },
  });
  const [submitName, isSaving] = useAsyncAction(() => form.submitForm());
  const Field = useIsInSheet() ? AutoFocusField : TextField;

  return (
    <>
      <Field
        label={t('account.name.label')}
        autoComplete="name"
        autoFocus
        returnKeyType="done"
        onSubmitEditing={submitName}
        {...NAME_INPUT_PROPS}
        {...getTextFieldProps(form, 'name')}
      />
      <Button label={submitLabel} isLoading={isSaving} onPress={submitName} />
    </>
  );
}
