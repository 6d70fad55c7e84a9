import { useFormik } from 'formik';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import {
  addEmailRule,
  createRequiredTextSchema,
  EMAIL_INPUT_PROPS,
  getTextFieldProps,
} from '@/components/common/forms';
import { Text } from '@/components/common/Text';
import { TextField } from '@/components/common/TextField';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { requestSignInCode } from '@/services/redux/thunks/session';

import { SignInErrorBanner, useSignInRequest } from './useSignInRequest';

const validationSchema = object({
  email: addEmailRule(createRequiredTextSchema(FIELD_LIMITS.ContractorFields.email)),
});

interface EmailStepProps {
  initialEmail: string;
  onCodeSent(email: string): void;
}

export function EmailStep({ initialEmail, onCodeSent }: EmailStepProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const hasSessionExpired = useAppSelector(({ session }) => session.isExpired);
  const { sendRequest, isSending, errorKey } = useSignInRequest();

  const form = useFormik({
    initialValues: { email: initialEmail },
    validationSchema,
    onSubmit: ({ email }) =>
      sendRequest(async () => {
        await dispatch(requestSignInCode(email.trim(), language));
        onCodeSent(email.trim());
      }),
  });

  return (
    <>
      {hasSessionExpired && !errorKey && (
        <Banner tone="warning" icon="lock" message={t('account.signIn.expired')} />
      )}
      <Text role="heading" variant="title">
        {t('account.signIn.title')}
      </Text>
      <Text color="secondaryText">{t('account.signIn.message')}</Text>
      {errorKey && <SignInErrorBanner errorKey={errorKey} onRetry={form.submitForm} />}
      <TextField
        label={t('account.signIn.email')}
        autoComplete="email"
        returnKeyType="send"
        onSubmitEditing={form.submitForm}
        {...EMAIL_INPUT_PROPS}
        {...getTextFieldProps(form, 'email')}
      />
      <Button label={t('account.signIn.submit')} isLoading={isSending} onPress={form.submitForm} />
    </>
  );
}
