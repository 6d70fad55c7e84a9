import { type ReactElement, useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';

import { LinkedText } from './LinkedText';
import { PanelCard } from './PanelCard';
import { findSignInCode, listMails, type Mail } from '../demo/mailbox';

const POLL_INTERVAL_MS = 1000;

interface MailboxState {
  latestMail?: Mail;
  isUnreachable?: boolean;
}

function useMailbox(apiUrl: string): MailboxState {
  const [state, setState] = useState<MailboxState>({});
  useEffect(() => {
    function pollMailbox(): void {
      if (!navigator.onLine) return;
      listMails(apiUrl).then(
        (mails) => setState({ latestMail: mails.at(-1) }),
        () => setState({ isUnreachable: true }),
      );
    }
    pollMailbox();
    const timer = setInterval(pollMailbox, POLL_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [apiUrl]);
  return state;
}

function MailContent({ latestMail, isUnreachable }: MailboxState): ReactElement {
  if (isUnreachable) {
    return (
      <Banner
        tone="error"
        icon="cloudError"
        message="Cannot read the mailbox. Check that the API is running."
      />
    );
  }
  if (!latestMail)
    return <Text color="secondaryText">Sign in with any address: its code appears here.</Text>;

  const code = findSignInCode(latestMail);
  return (
    <>
      <Text color="secondaryText">{`To ${latestMail.to}\n${latestMail.subject}`}</Text>
      {code ? (
        <Text
          role="status"
          aria-label="Sign-in code"
          variant="display"
          color="primary"
          style={styles.code}
        >
          {code}
        </Text>
      ) : (
        <LinkedText text={latestMail.text} />
      )}
    </>
  );
}

export function MailCard({ apiUrl }: { apiUrl: string }): ReactElement {
  const mailbox = useMailbox(apiUrl);
  return (
    <PanelCard title="Latest mail">
      <MailContent {...mailbox} />
    </PanelCard>
  );
}

const styles = StyleSheet.create({
  code: {
    padding: SPACING.sm,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.primaryTag,
    letterSpacing: SPACING.sm,
    textAlign: 'center',
  },
});
