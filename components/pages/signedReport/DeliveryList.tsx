import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { NOTICE_STYLES } from '@/components/pages/contractors/link/noticeStyles';
import { listMailCandidates, type ReportMail } from '@/domain/reportMails';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

/** One row for each recipient of each of `mails`. */
export function DeliveryList({
  report,
  mails,
}: {
  report: Report;
  mails: ReportMail[];
}): ReactElement {
  const { t } = useTranslation();
  const userName = useAppSelector(({ session }) => session.user?.name);
  const candidates = listMailCandidates(useProjectTables(report.projectId), report);

  return (
    <ListCard>
      {mails.flatMap(({ id, recipients, senderName, createdAt }) =>
        recipients.map(({ email, status, sentAt }) => {
          const name = candidates.find((candidate) => candidate.email === email)?.name;
          const timestamp = sentAt ?? createdAt;
          const details = joinParts([
            t(`signedReport.mails.statuses.${status}`, {
              date: formatDate(timestamp),
              time: formatTime(timestamp),
            }),
            senderName !== userName && senderName,
          ]);
          return (
            <ListRow
              key={`${id}:${email}`}
              {...NOTICE_STYLES[status]}
              title={name || email}
              subtitle={name ? `${email}\n${details}` : details}
            />
          );
        }),
      )}
    </ListCard>
  );
}
