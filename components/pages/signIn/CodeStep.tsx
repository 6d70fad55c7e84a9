import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { LinkButton } from '@/components/common/LinkButton';
import { RequestErrorBanner } from '@/components/common/RequestErrorBanner';
import { Text } from '@/components/common/Text';
import { TextField } from '@/components/common/TextField';
import { showToast } from '@/components/common/toast';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { useLanguage } from '@/components/common/useLanguage';
import { useServerRequest } from '@/components/common/useServerRequest';
import { useAppDispatch } from '@/services/redux/hooks';
import { requestSignInCode, signIn } from '@/services/redux/thunks/signIn';

import { CODE_LENGTH, parseCodeInput } from './signInCode';

// On Android, React Native maps `one-time-code` to the autofill hint for SMS codes.
const CODE_AUTOFILL_HINT = Platform.OS === 'android' ? 'email-otp' : 'one-time-code';

interface CodeStepProps {
  email: string;
  onChangeEmail(): void;
}

export function CodeStep({ email, onChangeEmail }: CodeStepProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const [code, setCode] = useState('');
  const [resetCount, setResetCount] = useState(0);
  const { sendRequest, retryRequest, clearError, isSending, errorKey } = useServerRequest();
  const isComplete = code.length === CODE_LENGTH;
  useCloseOnBack(true, onChangeEmail);

  function submitCode(digits: string): void {
    void sendRequest(() => dispatch(signIn(email, digits)));
  }

  function changeCode(text: string): void {
    // No maxLength on the input: it would cut a pasted "123 456".
    const digits = parseCodeInput(text, code);
    setCode(digits);
    if (digits.length === CODE_LENGTH && digits !== code) submitCode(digits);
  }

  function resetCode(): void {
    setCode('');
    clearError();
    setResetCount(resetCount + 1);
  }

  function resendCode(): void {
    resetCode();
    void sendRequest(async () => {
      await dispatch(requestSignInCode(email, language));
      showToast('success', t('account.code.resent'));
    });
  }

  function getRetryProps(): { retryLabel?: string; onRetry(): void } {
    switch (errorKey) {
      case 'common.errors.invalidCode':
        return { onRetry: resetCode };
      case 'common.errors.expiredCode':
      case 'common.errors.tooManyAttempts':
        return { retryLabel: t('account.code.renew'), onRetry: resendCode };
      default:
        return { onRetry: retryRequest };
    }
  }

  return (
    <>
      <Text role="heading" variant="title">
        {t('account.code.title')}
      </Text>
      <Text color="secondaryText">{t('account.code.message', { email })}</Text>
      {errorKey && <RequestErrorBanner errorKey={errorKey} {...getRetryProps()} />}
      <TextField
        // A reset remounts the field, which gives it the focus again.
        key={resetCount}
        label={t('account.code.label')}
        value={code}
        isCode
        placeholder={'–'.repeat(CODE_LENGTH)}
        onChangeText={changeCode}
        inputMode="numeric"
        autoComplete={CODE_AUTOFILL_HINT}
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
