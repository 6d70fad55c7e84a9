import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DividedSegment } from '@/components/common/DividedSegment';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SPACING } from '@/constants/theme';
import type { InboxRow } from '@/domain/inboxItems';
import { countCalendarDays, formatDate, getSiteDate } from '@/utils/dates';

import { EventRow } from './EventRow';
import { InboxBanners } from './InboxBanners';

// A new event comes into view at the top, and moves nothing for a reader who has scrolled down.
const VISIBLE_CONTENT_POSITION = { autoscrollToTopThreshold: SPACING.xl };

function DayHeader({ day }: { day: string }): ReactElement {
  const { t } = useTranslation();

  function getTitle(): string {
    const ageInDays = countCalendarDays(day, getSiteDate());
    if (ageInDays === 0) return t('notifications.today');
    return ageInDays === 1 ? t('notifications.yesterday') : formatDate(day);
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
