import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { useSheet } from '@/components/common/useSheet';
import { ConnectionBanner } from '@/components/pages/contractors/link/ConnectionBanner';
import { SPACING } from '@/constants/theme';
import { groupBy } from '@/utils/collections';

import { MAIL_LIMITS, type ReportMailForm } from './useReportMailForm';

export function MailFooter({ form }: { form: ReportMailForm }): ReactElement {
  const { candidates, selectedEmails, addressInput } = form;
  const { t } = useTranslation();
  const [confirmationSheet, openConfirmationSheet] = useSheet();
  const count = selectedEmails.length;
  const isOverLimit = count > MAIL_LIMITS.recipients;
  const selectedCandidates = candidates.filter(({ email }) => selectedEmails.includes(email));
  const warnings = [...groupBy(selectedCandidates, ({ disclosure }) => disclosure)].flatMap(
    ([disclosure, recipients]) =>
      disclosure
        ? t(`signedReport.mail.disclosures.${disclosure}.message`, {
            count: recipients.length,
            names: recipients.map(({ name }) => name).join(', '),
          })
        : [],
  );

  return (
    <View style={styles.footer}>
      <ConnectionBanner errorKey={form.errorKey} errorTitle={t('contractorLinks.sending.failed')} />
      {isOverLimit && (
        <Banner
          tone="error"
          icon="error"
          message={t('signedReport.mail.tooMany', { max: MAIL_LIMITS.recipients })}
        />
      )}
      {/* A typed address joins the list first, so that it is neither dropped nor mailed unseen. */}
      {addressInput.text.trim() ? (
        <Button
          label={t('signedReport.mail.addAddress')}
          icon="add"
          variant="secondary"
          onPress={addressInput.addAddress}
        />
      ) : (
        <Button
          label={
            count > 0 ? t('signedReport.mail.submit', { count }) : t('signedReport.mail.submitNone')
          }
          icon="send"
          isDisabled={count === 0 || isOverLimit}
          isLoading={form.isSending}
          onPress={warnings.length > 0 ? openConfirmationSheet : form.sendMail}
        />
      )}
      <ConfirmationSheet
        {...confirmationSheet}
        title={t('signedReport.mail.confirmation.title')}
        message={warnings.join('\n\n')}
        confirmLabel={t('signedReport.mail.confirmation.confirm')}
        onConfirm={form.sendMail}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { flex: 1, gap: SPACING.md },
});
