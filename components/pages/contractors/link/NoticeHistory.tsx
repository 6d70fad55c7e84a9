import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/common/Card';
import { ListRow } from '@/components/common/ListRow';
import { PagedList } from '@/components/common/PagedList';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useSheet } from '@/components/common/useSheet';
import { SPACING } from '@/constants/theme';
import type { DefectNotice } from '@/types/records';
import { joinParts } from '@/utils/text';

import { formatNoticeTime, NoticeSheet } from './NoticeSheet';
import { NOTICE_STYLES } from './noticeStyles';

const INITIAL_ROW_COUNT = 3;

/** `notices` start with the newest. */
export function NoticeHistory({ notices }: { notices: DefectNotice[] }): ReactElement {
  const { t } = useTranslation();
  const [sheet, openSheet] = useSheet();
  const [selectedId, setSelectedId] = useState<string>();
  const selectedNotice = notices.find(({ id }) => id === selectedId);

  function openNotice({ id }: DefectNotice): void {
    setSelectedId(id);
    openSheet();
  }

  function renderRow(notice: DefectNotice): ReactElement {
    const status = t(`contractorLinks.notice.statuses.${notice.status}`);
    const { recipient, senderName } = notice;
    const lines = [
      joinParts([status, formatNoticeTime(notice)]),
      recipient,
      senderName && t('contractorLinks.notice.sentBy', { senderName }),
    ];
    return (
      <ListRow
        key={notice.id}
        {...NOTICE_STYLES[notice.status]}
        title={joinParts([
          t(`contractorLinks.notice.kinds.${notice.kind}`),
          t('contractors.form.defects', { count: notice.defects.length }),
        ])}
        subtitle={lines.filter(Boolean).join('\n')}
        onPress={() => openNotice(notice)}
      />
    );
  }

  return (
    <>
      <SectionHeader title={t('contractorLinks.notice.history')} />
      <Card style={styles.card}>
        <PagedList items={notices} initialCount={INITIAL_ROW_COUNT} renderItem={renderRow} />
      </Card>
      {selectedNotice && <NoticeSheet {...sheet} notice={selectedNotice} />}
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingVertical: SPACING.xs },
});
