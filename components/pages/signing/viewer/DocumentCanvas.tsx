import {
  type ReactElement,
  type ReactNode,
  type Ref,
  useEffect,
  useImperativeHandle,
  useMemo,
  useState,
} from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { scheduleOnUI } from 'react-native-worklets';

import { IconButton } from '@/components/common/IconButton';
import {
  animateTransform,
  cancelAnimations,
  readTransform,
  writeTransform,
} from '@/components/common/zoom/sharedTransform';
import { useViewTransform } from '@/components/common/zoom/useViewTransform';
import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';
import {
  type DocumentLayout,
  getPageIndex,
  getPageTransform,
  getViewX,
  isZoomedIn,
  toggleZoom,
} from '@/domain/documentViewport';
import { PAGE_MARGIN } from '@/services/reports/pdf/styles';
import { createMutex } from '@/utils/concurrency';

import { createDocumentGesture } from './documentGesture';
import { DocumentPage } from './DocumentPage';
import { ScrollThumb } from './ScrollThumb';
import { usePageIndex } from './usePageIndex';

export interface DocumentCanvasRef {
  /** Fits the document and shows the page from `pageY` down, in PDF points. */
  scrollToPage(pageIndex: number, pageY?: number): void;
}

export interface DocumentCanvasProps {
  ref: Ref<DocumentCanvasRef>;
  uri: string;
  layout: DocumentLayout;
  /** Returns what lies over a page, at `scale` view units per PDF point, or `null`. */
  renderOverlay(pageIndex: number, scale: number): ReactNode;
  onPageChange(pageIndex: number): void;
}

/** The scrolling, zoomable pages of a PDF. Another viewport width needs another `key`. */
export function DocumentCanvas({
  ref,
  uri,
  layout,
  renderOverlay,
  onPageChange,
}: DocumentCanvasProps): ReactElement {
  const { t } = useTranslation();
  const { viewport, pageCount } = layout;
  const [renderMutex] = useState(createMutex);
  const [sharedTransform, settledTransform] = useViewTransform(() => getPageTransform(layout, 0));
  const gesture = useMemo(
    () => createDocumentGesture(layout, sharedTransform),
    [layout, sharedTransform],
  );
  const pageIndex = usePageIndex(layout, sharedTransform);
  // Each mounted page holds a bitmap.
  const pageIndexes = [pageIndex - 1, pageIndex, pageIndex + 1].filter(
    (index) => index >= 0 && index < pageCount,
  );
  const isZoomed = isZoomedIn(layout, settledTransform.scale);
  const firstVisibleIndex = getPageIndex(layout, settledTransform, 0);
  const lastVisibleIndex = getPageIndex(layout, settledTransform, viewport.height);

  useEffect(() => onPageChange(pageIndex), [onPageChange, pageIndex]);

  function scrollToPage(index: number, pageY?: number): void {
    scheduleOnUI(cancelAnimations, sharedTransform);
    scheduleOnUI(writeTransform, sharedTransform, getPageTransform(layout, index, pageY));
  }
  useImperativeHandle(ref, () => ({ scrollToPage }));

  function toggleMarginZoom(): void {
    // The left margin stays in view, since the lines start there.
    const focalPoint = { x: getViewX(layout, PAGE_MARGIN), y: viewport.height / 2 };
    scheduleOnUI(() =>
      animateTransform(
        sharedTransform,
        toggleZoom(layout, readTransform(sharedTransform), focalPoint),
      ),
    );
  }

  return (
    <>
      <GestureDetector gesture={gesture}>
        <View collapsable={false} style={styles.pages}>
          {pageIndexes.map((index) => (
            <DocumentPage
              key={index}
              uri={uri}
              pageIndex={index}
              renderMutex={renderMutex}
              layout={layout}
              sharedTransform={sharedTransform}
              isCurrent={index === pageIndex}
              hasDetail={isZoomed && index >= firstVisibleIndex && index <= lastVisibleIndex}
              renderOverlay={(scale) => renderOverlay(index, scale)}
            />
          ))}
        </View>
      </GestureDetector>
      <ScrollThumb
        layout={layout}
        sharedTransform={sharedTransform}
        pageIndex={pageIndex}
        onSelectPage={scrollToPage}
      />
      <View style={styles.zoomButton}>
        <IconButton
          icon={isZoomed ? 'zoomOut' : 'zoomIn'}
          color="primary"
          label={t(isZoomed ? 'signing.viewer.zoomOut' : 'signing.viewer.zoomIn')}
          onPress={toggleMarginZoom}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  pages: { flex: 1, overflow: 'hidden', backgroundColor: COLORS.divider },
  zoomButton: {
    ...SHADOWS.floating,
    position: 'absolute',
    right: SPACING.md,
    bottom: SPACING.md,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
});
