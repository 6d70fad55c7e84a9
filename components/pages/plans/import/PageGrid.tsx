import { FlashList } from '@shopify/flash-list';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { useOpenPdfDocument } from '@/components/layout/PdfDocumentProvider';
import { SIZES, SPACING } from '@/constants/theme';
import { findAssignedFloorId, type PageAssignment } from '@/domain/planAssignments';
import type { ProjectTables } from '@/types/records';
import { createMutex } from '@/utils/concurrency';

import { PAGE_CARD_INSET, PageCard } from './PageCard';
import { ZoomButton } from './ZoomButton';
import { PageThumbnail } from '../rendering/PageThumbnail';
import { PreviewFrame } from '../rendering/PreviewFrame';

const CELL_PADDING = SPACING.xs;
const LIST_PADDING = SPACING.lg - CELL_PADDING;

export interface PickedFile {
  name: string;
  pageCount: number;
  /** Set once the file is in the cache. */
  uri: string | undefined;
}

interface PageGridProps {
  tables: ProjectTables;
  file: PickedFile;
  assignments: PageAssignment[];
  isDisabled: boolean;
  onPressPage(pageIndex: number): void;
  onReset(): void;
}

export function PageGrid({
  tables,
  file: { name, pageCount, uri },
  assignments,
  isDisabled,
  onPressPage,
  onReset,
}: PageGridProps): ReactElement {
  const { t } = useTranslation();
  const openDocument = useOpenPdfDocument();
  const [renderMutex] = useState(createMutex);
  const pageIndices = Array.from({ length: pageCount }, (_, pageIndex) => pageIndex);
  const hasSeveralAssignments = assignments.length > 1;
  const columnCount = Math.min(2, pageCount);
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
            <PreviewFrame {...size} />
          )}
        </PageCard>
        {uri && !isDisabled && (
          <ZoomButton
            label={t('plans.import.openPage', { pageNumber: pageIndex + 1 })}
            onPress={() =>
              openDocument({
                uri,
                pageIndex,
                title: name,
                subtitle: t('plans.import.pageCount', { count: pageCount }),
              })
            }
          />
        )}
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
        <View style={styles.header}>
          <Text color="secondaryText" style={styles.instruction}>
            {hasSeveralAssignments
              ? t('plans.import.assignedCount', { assignedCount: assignments.length, pageCount })
              : t('plans.import.instruction', { count: pageCount })}
          </Text>
          {hasSeveralAssignments && !isDisabled && (
            <LinkButton label={t('plans.import.reset')} onPress={onReset} />
          )}
        </View>
      }
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: LIST_PADDING, paddingBottom: LIST_PADDING },
  header: {
    minHeight: SIZES.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    marginBottom: SPACING.xs,
    paddingHorizontal: SPACING.sm,
  },
  instruction: { flex: 1 },
  cell: { flexGrow: 1, padding: CELL_PADDING },
});
