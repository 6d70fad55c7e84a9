import { StatusBar } from 'expo-status-bar';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { KEYBOARD_OFFSET } from '@/components/layout/ScrollContent';
import { SPACING } from '@/constants/theme';

import { CodeStep } from './CodeStep';
import { EmailStep } from './EmailStep';
import { LanguageSwitcher } from './LanguageSwitcher';
import { SignInHero } from './SignInHero';

export function SignInPage(): ReactElement {
  const insets = useSafeAreaInsets();
  const [email, setEmail] = useState('');
  const [isCodeSent, setIsCodeSent] = useState(false);

  function showCodeStep(recipient: string): void {
    setEmail(recipient);
    setIsCodeSent(true);
  }

  return (
    <KeyboardAwareScrollView
      bottomOffset={KEYBOARD_OFFSET}
      bounces={false}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + SPACING.lg }]}
    >
      <StatusBar style="light" />
      <SignInHero />
      <View style={styles.form}>
        {isCodeSent ? (
          <CodeStep email={email} onChangeEmail={() => setIsCodeSent(false)} />
        ) : (
          <EmailStep initialEmail={email} onCodeSent={showCodeStep} />
        )}
      </View>
      <LanguageSwitcher />
    </KeyboardAwareScrollView>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  form: { flexGrow: 1, gap: SPACING.md, padding: SPACING.lg, paddingTop: SPACING.xl },
});
