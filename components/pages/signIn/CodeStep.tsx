import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { TextField } from '@/components/common/TextField';
import { showToast } from '@/components/common/toast';
import { useLanguage } from '@/components/common/useLanguage';
import { useAppDispatch } from '@/services/redux/hooks';
import { requestSignInCode, signIn } from '@/services/redux/thunks/session';

import { SignInErrorBanner, useSignInRequest } from './useSignInRequest';

const CODE_LENGTH = 6;

interface CodeStepProps {
  email: string;
  onChangeEmail(): void;
}

export function CodeStep({ email, onChangeEmail }: CodeStepProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const [code, setCode] = useState('');
  const { sendRequest, isSending, errorKey } = useSignInRequest();
  const isComplete = code.length === CODE_LENGTH;

  function submitCode(digits: string): void {
    void sendRequest(() => dispatch(signIn(email, digits)));
  }

  function changeCode(text: string): void {
    // No maxLength on the input: it would cut a pasted "123 456".
    const digits = text.replace(/\D/g, '').slice(0, CODE_LENGTH);
    setCode(digits);
    if (digits.length === CODE_LENGTH && digits !== code) submitCode(digits);
  }

  function resendCode(): void {
    setCode('');
    void sendRequest(async () => {
      await dispatch(requestSignInCode(email, language));
      showToast('success', t('account.code.resent'));
    });
  }

  function retrySignIn(): void {
    const wasCodeChecked =
      errorKey !== 'common.errors.network' && errorKey !== 'common.errors.server';
    if (errorKey === 'common.errors.invalidCode') setCode('');
    else if (isComplete && !wasCodeChecked) submitCode(code);
    else resendCode();
  }

  return (
    <>
      <Text role="heading" variant="title">
        {t('account.code.title')}
      </Text>
      <Text color="secondaryText">{t('account.code.message', { email })}</Text>
      {errorKey && <SignInErrorBanner errorKey={errorKey} onRetry={retrySignIn} />}
      <TextField
        label={t('account.code.label')}
        value={code}
        onChangeText={changeCode}
        inputMode="numeric"
        autoComplete="one-time-code"
        autoFocus
      />
      <Button
        label={t('account.code.submit')}
        isDisabled={!isComplete}
        isLoading={isSending}
        onPress={() => submitCode(code)}
      />
      <View style={styles.links}>
        <LinkButton label={t('account.code.changeEmail')} onPress={onChangeEmail} />
        <LinkButton label={t('account.code.resend')} onPress={resendCode} />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  links: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
});
