import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { LinkButton } from '@/components/common/LinkButton';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { NOTICE_STYLES } from '@/components/pages/contractors/link/noticeStyles';
import { findOverallStatus } from '@/domain/defectNotices';
import type { ReportMail } from '@/domain/reportMails';
import type { Report } from '@/types/records';

import { DeliveryList } from '../DeliveryList';

interface MailOutcomeProps {
  report: Report;
  mail: ReportMail;
  onRevise(): void;
}

export function MailOutcome({ report, mail, onRevise }: MailOutcomeProps): ReactElement {
  const { t } = useTranslation();
  const status = findOverallStatus(mail.recipients) ?? 'queued';
  const count = mail.recipients.filter((recipient) => recipient.status === status).length;

  return (
    <ScrollContent>
      <Banner
        {...NOTICE_STYLES[status]}
        title={t(`contractorLinks.outcome.${status}.title`, { count })}
        message={t(`signedReport.mail.outcome.${status}`)}
      >
        {status === 'failed' && (
          <LinkButton
            label={t('signedReport.mail.outcome.revise')}
            color="error"
            onPress={onRevise}
          />
        )}
      </Banner>
      <DeliveryList report={report} mails={[mail]} />
    </ScrollContent>
  );
}
