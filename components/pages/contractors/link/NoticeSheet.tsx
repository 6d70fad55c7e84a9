import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { ListRow } from '@/components/common/ListRow';
import { PagedList } from '@/components/common/PagedList';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { getNoticeTimestamp } from '@/domain/defectNotices';
import type { DefectNotice } from '@/types/records';
import { formatDate, formatTime } from '@/utils/dates';

import { NoticeDefectRow } from './NoticeDefectRow';
import { NOTICE_STYLES } from './noticeStyles';

export function formatNoticeTime(notice: DefectNotice): string {
  const timestamp = getNoticeTimestamp(notice);
  return `${formatDate(timestamp)}, ${formatTime(timestamp)}`;
}

interface NoticeSheetProps extends SheetState {
  notice: DefectNotice;
}

export function NoticeSheet({ notice, ...sheet }: NoticeSheetProps): ReactElement {
  const { t } = useTranslation();
  const { kind, status, recipient, senderName, defects, projectId } = notice;

  return (
    <Sheet
      {...sheet}
      title={t(`contractorLinks.notice.titles.${kind}`)}
      subtitle={formatNoticeTime(notice)}
    >
      <View>
        <ListRow
          {...NOTICE_STYLES[status]}
          title={t(`contractorLinks.notice.statuses.${status}`)}
          subtitle={t('contractorLinks.notice.recipient', { recipient })}
        />
        <ListRow
          icon={kind === 'reminder' ? 'clock' : 'person'}
          title={t('contractorLinks.notice.sender')}
          subtitle={kind === 'reminder' ? t('contractorLinks.notice.automatic') : senderName}
        />
      </View>
      {status === 'failed' && (
        <Banner tone="error" icon="error" message={t('contractorLinks.notice.failedHint')} />
      )}
      <Text role="heading" variant="label" color="secondaryText">
        {t('contractorLinks.notice.listed', { count: defects.length })}
      </Text>
      <View>
        <PagedList
          items={defects}
          renderItem={(item) => (
            <NoticeDefectRow key={item.id} projectId={projectId} noticeDefect={item} />
          )}
        />
      </View>
    </Sheet>
  );
}
