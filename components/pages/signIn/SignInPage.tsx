import { StatusBar } from 'expo-status-bar';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { KEYBOARD_OFFSET } from '@/components/layout/ScrollContent';
import { SPACING } from '@/constants/theme';
import { useAppSelector } from '@/services/redux/hooks';

import { CodeStep } from './CodeStep';
import { EmailStep } from './EmailStep';
import { LanguageSwitcher } from './LanguageSwitcher';
import { NameStep } from './NameStep';
import { SignInHeader } from './SignInHeader';

export function SignInPage(): ReactElement {
  const insets = useSafeAreaInsets();
  const { status, user, isExpired } = useAppSelector(({ session }) => session);
  const [email, setEmail] = useState(user?.email ?? '');
  const [isCodeSent, setIsCodeSent] = useState(false);

  function showCodeStep(recipient: string): void {
    setEmail(recipient);
    setIsCodeSent(true);
  }

  function renderStep(): ReactElement {
    if (status === 'nameRequired') return <NameStep />;
    if (isCodeSent) return <CodeStep email={email} onChangeEmail={() => setIsCodeSent(false)} />;
    return <EmailStep initialEmail={email} onCodeSent={showCodeStep} />;
  }

  return (
    <KeyboardAwareScrollView
      bottomOffset={KEYBOARD_OFFSET}
      bounces={false}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + SPACING.lg }]}
    >
      <StatusBar style="light" />
      <SignInHeader isCompact={isExpired || isCodeSent || status === 'nameRequired'} />
      <View style={styles.form}>{renderStep()}</View>
      <LanguageSwitcher />
    </KeyboardAwareScrollView>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  form: { flexGrow: 1, gap: SPACING.md, padding: SPACING.lg, paddingTop: SPACING.xl },
});
