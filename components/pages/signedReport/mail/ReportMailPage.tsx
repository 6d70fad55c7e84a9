import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/common/Button';
import { EMAIL_INPUT_PROPS } from '@/components/common/forms';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { TextField } from '@/components/common/TextField';
import { useLanguage } from '@/components/common/useLanguage';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScreenTapGuard } from '@/components/layout/ScreenTapGuard';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { VersionBanner } from '@/components/pages/reports/VersionBanner';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { SPACING } from '@/constants/theme';
import { findRecord } from '@/domain/projectTables';
import { getReportTitle, listSignatories } from '@/domain/reports';
import { getScopeLabel } from '@/domain/reportScope';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { Report } from '@/types/records';
import { joinParts } from '@/utils/text';

import { MailFooter } from './MailFooter';
import { MailOutcome } from './MailOutcome';
import { RecipientGroups } from './RecipientGroups';
import { MAIL_LIMITS, useReportMailForm } from './useReportMailForm';

export function ReportMailPage({ projectId, reportId }: StackParams['ReportMail']): ReactElement {
  const report = useProjectTables(projectId).report[reportId];
  return report ? <ReportMailContent report={report} /> : <MissingRecordScreen />;
}

function ReportMailContent({ report }: { report: Report }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(report.projectId);
  const isReadOnly = useIsReadOnly(report.projectId);
  const userEmail = useAppSelector(({ session }) => session.user?.email);
  const form = useReportMailForm(report);
  const { addressInput, sentMail } = form;
  const namesWithoutAddress = listSignatories(tables, report.id)
    .filter(({ email }) => !email)
    .map(({ name }) => name);

  const subtitle = joinParts([
    getScopeLabel(tables, report, language),
    findRecord(tables.contractor, report.scopeContractorId)?.company,
    getReportTitle(report.kind, language),
  ]);
  const header = (
    <Header title={t('signedReport.mail.title')} subtitle={subtitle} backIcon="close" />
  );

  if (sentMail) {
    const closeButton = <Button label={t('common.done')} isExpanded onPress={navigation.goBack} />;
    return (
      <Screen header={header} footer={closeButton}>
        <MailOutcome report={report} mail={sentMail} onRevise={form.reviseMail} />
      </Screen>
    );
  }

  return (
    <>
      <Screen header={header} footer={isReadOnly ? <ReadOnlyNotice /> : <MailFooter form={form} />}>
        <ScrollContent>
          <VersionBanner report={report} />
          <Text color="secondaryText" style={styles.note}>
            {t('signedReport.mail.introduction', { email: userEmail })}
          </Text>
          <RecipientGroups form={form} />
          <TextField
            {...EMAIL_INPUT_PROPS}
            label={t('signedReport.mail.address')}
            value={addressInput.text}
            error={addressInput.error}
            maxLength={FIELD_LIMITS.SignatoryFields.email}
            editable={!form.isSending}
            returnKeyType="done"
            onChangeText={addressInput.setText}
            onSubmitEditing={addressInput.addAddress}
          />
          {namesWithoutAddress.length > 0 && (
            <Text variant="caption" color="secondaryText" style={styles.note}>
              {t('signedReport.mail.withoutAddress', { names: namesWithoutAddress.join(', ') })}
            </Text>
          )}
          <SectionHeader title={t('signedReport.mail.messageTitle')} />
          <TextField
            label={t('signedReport.mail.message')}
            value={form.message}
            maxLength={MAIL_LIMITS.message}
            editable={!form.isSending}
            multiline
            onChangeText={form.setMessage}
          />
        </ScrollContent>
      </Screen>
      <DiscardGuard
        hasUnsavedChanges={form.hasTypedText}
        texts={{
          title: t('signedReport.mail.discard.title'),
          message: t('common.discard.message'),
          confirmLabel: t('signedReport.mail.discard.confirm'),
        }}
      />
      <ScreenTapGuard />
    </>
  );
}

const styles = StyleSheet.create({
  note: { paddingHorizontal: SPACING.xs },
});
