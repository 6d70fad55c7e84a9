import { FlashList } from '@shopify/flash-list';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { showErrorToast } from '@/components/common/errorMessages';
import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';
import { findAssignedFloorId, type PageAssignment } from '@/domain/planAssignments';
import type { SourceDocument } from '@/services/plans/sourceDocument';
import { cacheSourceFile } from '@/services/redux/thunks/plans';
import type { ProjectTables } from '@/types/records';
import { createMutex } from '@/utils/concurrency';

import { PAGE_CARD_INSET, PageCard } from './PageCard';
import { PageThumbnail } from '../rendering/PageThumbnail';
import { PreviewFrame } from '../rendering/PreviewFrame';
import { useCacheFile } from '../rendering/useCacheFile';

const CELL_PADDING = SPACING.xs;
const LIST_PADDING = SPACING.lg - CELL_PADDING;

interface PageGridProps {
  tables: ProjectTables;
  source: SourceDocument;
  assignments: PageAssignment[];
  isDisabled: boolean;
  onPressPage(pageIndex: number): void;
}

export function PageGrid({
  tables,
  source,
  assignments,
  isDisabled,
  onPressPage,
}: PageGridProps): ReactElement {
  const { t } = useTranslation();
  const uri = useCacheFile(cacheSourceFile(source.bytes), showErrorToast);
  const [renderMutex] = useState(createMutex);
  const pageIndices = Array.from({ length: source.pageCount }, (_, pageIndex) => pageIndex);
  const columnCount = Math.min(2, source.pageCount);
  const cellWidth = (useWindowDimensions().width - 2 * LIST_PADDING) / columnCount;
  const thumbnailWidth = Math.floor(cellWidth - 2 * (CELL_PADDING + PAGE_CARD_INSET));
  const size = { width: thumbnailWidth, height: Math.round(thumbnailWidth / Math.SQRT2) };

  function renderPage(pageIndex: number): ReactElement {
    return (
      <View style={styles.cell}>
        <PageCard
          tables={tables}
          pageIndex={pageIndex}
          floorId={findAssignedFloorId(assignments, pageIndex)}
          isDisabled={isDisabled}
          onPress={() => onPressPage(pageIndex)}
        >
          {uri ? (
            // Without `key`, a recycled cell would show its previous page until the new one is drawn.
            <PageThumbnail
              key={pageIndex}
              uri={uri}
              pageIndex={pageIndex}
              renderMutex={renderMutex}
              {...size}
            />
          ) : (
            <PreviewFrame isUnavailable={false} {...size} />
          )}
        </PageCard>
      </View>
    );
  }

  return (
    <FlashList
      data={pageIndices}
      numColumns={columnCount}
      keyExtractor={String}
      renderItem={({ item }) => renderPage(item)}
      ListHeaderComponent={
        <Text color="secondaryText" style={styles.instruction}>
          {t('plans.import.instruction', { count: source.pageCount })}
        </Text>
      }
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: LIST_PADDING, paddingBottom: LIST_PADDING },
  instruction: { paddingHorizontal: SPACING.sm, paddingBottom: SPACING.sm },
  cell: { flexGrow: 1, padding: CELL_PADDING },
});
