import { FlashList } from '@shopify/flash-list';
import { isToday } from 'date-fns/isToday';
import { isYesterday } from 'date-fns/isYesterday';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DividedSegment } from '@/components/common/DividedSegment';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SPACING } from '@/constants/theme';
import type { InboxRow } from '@/domain/inboxItems';
import { formatDate, formatIsoDate } from '@/utils/dates';

import { EventRow } from './EventRow';
import { InboxBanners } from './InboxBanners';

// A new event comes into view at the top, and moves nothing for a reader who has scrolled down.
const VISIBLE_CONTENT_POSITION = { autoscrollToTopThreshold: SPACING.xl };

function DayHeader({ day }: { day: Date }): ReactElement {
  const { t } = useTranslation();

  function getTitle(): string {
    if (isToday(day)) return t('notifications.today');
    return isYesterday(day) ? t('notifications.yesterday') : formatDate(formatIsoDate(day));
  }

  return (
    <View style={styles.day}>
      <SectionHeader title={getTitle()} />
    </View>
  );
}

function renderRow({ item: row }: { item: InboxRow }): ReactElement {
  if (row.type === 'day') return <DayHeader day={row.day} />;
  return (
    <DividedSegment isFirst={row.isFirst} isLast={row.isLast}>
      <EventRow item={row.item} />
    </DividedSegment>
  );
}

export function EventList({ rows }: { rows: InboxRow[] }): ReactElement {
  return (
    <FlashList
      data={rows}
      keyExtractor={({ key }) => key}
      getItemType={({ type }) => type}
      renderItem={renderRow}
      ListHeaderComponent={InboxBanners}
      maintainVisibleContentPosition={VISIBLE_CONTENT_POSITION}
    />
  );
}

const styles = StyleSheet.create({
  day: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
});
