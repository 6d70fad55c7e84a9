import { useFormik } from 'formik';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';

import { Button } from '@/components/common/Button';
import {
  addEmailRule,
  createRequiredTextSchema,
  EMAIL_INPUT_PROPS,
  getTextFieldProps,
} from '@/components/common/forms';
import { RequestErrorBanner } from '@/components/common/RequestErrorBanner';
import { Text } from '@/components/common/Text';
import { TextField } from '@/components/common/TextField';
import { useLanguage } from '@/components/common/useLanguage';
import { useServerRequest } from '@/components/common/useServerRequest';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { normalizeEmail } from '@/domain/members';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { closeSignIn } from '@/services/redux/slices/session';
import { requestSignInCode } from '@/services/redux/thunks/signIn';

import { ExpiredSessionBanner } from './ExpiredSessionBanner';

/** Also removes inner spaces, which keyboards insert after a dot. */
function parseEmailInput(text: string): string {
  return normalizeEmail(text).replace(/\s/g, '');
}

const validationSchema = object({
  email: addEmailRule(createRequiredTextSchema(FIELD_LIMITS.ProjectMemberFields.email)).transform(
    parseEmailInput,
  ),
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
  const { sendRequest, isSending, errorKey } = useServerRequest();

  const form = useFormik({
    initialValues: { email: initialEmail },
    validationSchema,
    onSubmit: ({ email }) =>
      sendRequest(async () => {
        const recipient = parseEmailInput(email);
        await dispatch(requestSignInCode(recipient, language));
        onCodeSent(recipient);
      }),
  });

  return (
    <>
      {hasSessionExpired && !errorKey && <ExpiredSessionBanner />}
      <Text role="heading" variant="title">
        {t('account.signIn.title')}
      </Text>
      <Text color="secondaryText">{t('account.signIn.message')}</Text>
      {errorKey && <RequestErrorBanner errorKey={errorKey} onRetry={form.submitForm} />}
      <TextField
        label={t('account.signIn.email')}
        autoComplete="email"
        returnKeyType="send"
        onSubmitEditing={form.submitForm}
        {...EMAIL_INPUT_PROPS}
        {...getTextFieldProps(form, 'email')}
      />
      <Button label={t('account.signIn.submit')} isLoading={isSending} onPress={form.submitForm} />
      {hasSessionExpired && (
        <Button
          label={t('account.expired.continueOffline')}
          icon="cloudOff"
          variant="secondary"
          onPress={() => dispatch(closeSignIn())}
        />
      )}
    </>
  );
}
