import { type ReactElement, type Ref, useImperativeHandle, useRef, useState } from 'react';
import {
  FlatList,
  type NativeScrollEvent,
  StyleSheet,
  useWindowDimensions,
  View,
} from 'react-native';

import { COLORS, SPACING } from '@/constants/theme';
import { canSign } from '@/domain/reportReadiness';
import { getPreviewPageCount } from '@/domain/reports';
import { PAGE_SIZE } from '@/services/reports/pdf/styles';
import type { Report, Signatory } from '@/types/records';
import { createMutex } from '@/utils/concurrency';

import { PreviewPage } from './PreviewPage';
import { SignatureBox } from './SignatureBox';

const PAGE_GAP = SPACING.md;
// Keeps the heading and the names above the first box in view.
const SCROLL_MARGIN = 80;

export interface PreviewPageListHandle {
  scrollToBoxes(): void;
}

interface PreviewPageListProps {
  ref: Ref<PreviewPageListHandle>;
  uri: string;
  report: Report;
  signatories: Signatory[];
  isReadOnly: boolean;
  onPageChange(pageIndex: number): void;
  onSelectSignatory(signatoryId: string): void;
}

export function PreviewPageList({
  ref,
  uri,
  report,
  signatories,
  isReadOnly,
  onPageChange,
  onSelectSignatory,
}: PreviewPageListProps): ReactElement {
  const listRef = useRef<FlatList<number>>(null);
  const [renderMutex] = useState(createMutex);
  const scale = (useWindowDimensions().width - 2 * PAGE_GAP) / PAGE_SIZE.width;
  const pageSize = { width: PAGE_SIZE.width * scale, height: PAGE_SIZE.height * scale };
  const itemHeight = pageSize.height + PAGE_GAP;
  const pageIndexes = Array.from({ length: getPreviewPageCount(report) }, (_, index) => index);

  useImperativeHandle(ref, () => ({
    scrollToBoxes() {
      const [box] = report.signatureBoxes;
      if (!box) return;
      const offset = box.pageIndex * itemHeight + box.y * scale - SCROLL_MARGIN;
      // An animation would start a render, which cannot be cancelled, for each page that it passes.
      listRef.current?.scrollToOffset({ offset, animated: false });
    },
  }));

  function reportPage({ contentOffset, layoutMeasurement }: NativeScrollEvent): void {
    const centerIndex = Math.floor((contentOffset.y + layoutMeasurement.height / 2) / itemHeight);
    if (centerIndex in pageIndexes) onPageChange(centerIndex);
  }

  function renderBox(box: Report['signatureBoxes'][number]): ReactElement | null {
    const signatory = signatories.find(({ id }) => id === box.signatoryId);
    if (!signatory) return null;
    return (
      <SignatureBox
        key={signatory.id}
        signatory={signatory}
        box={box}
        scale={scale}
        isDisabled={isReadOnly || !canSign(signatory, signatories)}
        onPress={() => onSelectSignatory(signatory.id)}
      />
    );
  }

  return (
    <FlatList
      ref={listRef}
      data={pageIndexes}
      keyExtractor={String}
      getItemLayout={(_, index) => ({ index, length: itemHeight, offset: index * itemHeight })}
      // Each mounted page holds a bitmap.
      initialNumToRender={2}
      windowSize={3}
      onScroll={({ nativeEvent }) => reportPage(nativeEvent)}
      style={styles.list}
      contentContainerStyle={styles.content}
      renderItem={({ item: pageIndex }) => (
        <View style={styles.item}>
          <PreviewPage uri={uri} pageIndex={pageIndex} size={pageSize} renderMutex={renderMutex}>
            {report.signatureBoxes.filter((box) => box.pageIndex === pageIndex).map(renderBox)}
          </PreviewPage>
        </View>
      )}
    />
  );
}

const styles = StyleSheet.create({
  list: { backgroundColor: COLORS.divider },
  content: { paddingBottom: PAGE_GAP },
  item: { alignItems: 'center', paddingTop: PAGE_GAP },
});
