import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/common/Card';
import { LinkButton } from '@/components/common/LinkButton';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import type { Report } from '@/types/records';

import { DeliveryList } from './DeliveryList';
import { useReportMails } from './useReportMails';

export function MailHistory({ report }: { report: Report }): ReactElement {
  const { t } = useTranslation();
  const { data: mails, errorKey, reloadData } = useReportMails(report.id);

  function getPlaceholder(): string {
    if (mails) return t('signedReport.mails.empty');
    if (errorKey === 'common.errors.network') return t('signedReport.mails.offline');
    return t(errorKey ?? 'common.loading');
  }

  return (
    <>
      <SectionHeader
        title={t('signedReport.mails.title')}
        action={errorKey && <LinkButton label={t('common.retry')} onPress={reloadData} />}
      />
      {mails?.length ? (
        <DeliveryList report={report} mails={mails} />
      ) : (
        <Card>
          <Text color="secondaryText">{getPlaceholder()}</Text>
        </Card>
      )}
    </>
  );
}
