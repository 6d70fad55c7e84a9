import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DividedSegment } from '@/components/common/DividedSegment';
import { EmptyState } from '@/components/common/EmptyState';
import { FLOATING_BUTTON_INSET } from '@/components/common/FloatingAddButton';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SPACING } from '@/constants/theme';
import type { ReportItem } from '@/domain/reportList';

import { ReportRow } from './ReportRow';
import { useOpenReport } from './useOpenReport';

interface ReportListProps {
  /** The search results, sorted by group. */
  items: ReportItem[];
  header: ReactElement | null;
}

/** One card of `items` per group. */
export function ReportList({ items, header }: ReportListProps): ReactElement {
  const { t } = useTranslation();
  const openReport = useOpenReport();

  function renderRow(item: ReportItem, index: number): ReactElement {
    const isFirst = items[index - 1]?.group !== item.group;
    return (
      <>
        {isFirst && (
          <View style={styles.heading}>
            <SectionHeader title={t(`reports.groups.${item.group}`)} />
          </View>
        )}
        <DividedSegment isFirst={isFirst} isLast={items[index + 1]?.group !== item.group}>
          <ReportRow item={item} onPress={() => openReport(item.report)} />
        </DividedSegment>
      </>
    );
  }

  if (items.length === 0) {
    return (
      <EmptyState
        illustration="search"
        title={t('reports.search.emptyTitle')}
        message={t('reports.search.emptyMessage')}
      />
    );
  }
  return (
    <FlashList
      data={items}
      keyExtractor={({ report }) => report.id}
      renderItem={({ item, index }) => renderRow(item, index)}
      ListHeaderComponent={header}
      // The default would keep a new draft and the first results of a search out of view.
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardDismissMode="on-drag"
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
  list: { paddingBottom: FLOATING_BUTTON_INSET },
});
