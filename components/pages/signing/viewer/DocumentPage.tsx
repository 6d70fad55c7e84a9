import { type ReactElement, type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, PixelRatio, StyleSheet, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { Layer } from '@/components/common/zoom/Layer';
import type { SharedTransform } from '@/components/common/zoom/sharedTransform';
import { COLORS, SPACING } from '@/constants/theme';
import { type DocumentLayout, getFitScale, getPageRegion } from '@/domain/documentViewport';

import { PageRendering, type PageSource, type RenderResult } from './PageRendering';

/** The texture size that every supported phone handles: 350 dpi on an A4 page. */
const DETAIL_PIXEL_HEIGHT = 4096;

interface DocumentPageProps extends PageSource {
  layout: DocumentLayout;
  sharedTransform: SharedTransform;
  /** Lays a bitmap of 47 MB over the fitted one, so only a zoomed page in view has it. */
  hasDetail: boolean;
  /** `scale` is in view units per PDF point. */
  renderOverlay(scale: number): ReactNode;
}

export function DocumentPage({
  layout,
  sharedTransform,
  hasDetail,
  renderOverlay,
  ...source
}: DocumentPageProps): ReactElement {
  const { t } = useTranslation();
  const [status, setStatus] = useState<RenderResult | 'loading'>('loading');
  const detailScale = DETAIL_PIXEL_HEIGHT / PixelRatio.get() / layout.page.height;
  const baseRegion = getPageRegion(layout, source.pageIndex, getFitScale(layout));
  const detailRegion = getPageRegion(layout, source.pageIndex, detailScale);
  const overlayRegion = hasDetail ? detailRegion : baseRegion;
  const overlay = renderOverlay(overlayRegion.scale);

  return (
    <>
      <View style={[StyleSheet.absoluteFill, styles.bitmaps]}>
        <Layer region={baseRegion} sharedTransform={sharedTransform}>
          <View style={styles.sheet}>
            <PageRendering {...source} size={baseRegion} onFinish={setStatus} />
          </View>
          {status !== 'ready' && (
            <View style={[StyleSheet.absoluteFill, styles.placeholder]}>
              {status === 'loading' ? (
                <ActivityIndicator aria-label={t('common.loading')} color={COLORS.primary} />
              ) : (
                <Text color="error">{t('signing.viewer.pageError')}</Text>
              )}
            </View>
          )}
        </Layer>
        {hasDetail && (
          <Layer region={detailRegion} sharedTransform={sharedTransform}>
            <PageRendering {...source} size={detailRegion} />
          </Layer>
        )}
      </View>
      {overlay && (
        <Layer key={overlayRegion.scale} region={overlayRegion} sharedTransform={sharedTransform}>
          {overlay}
        </Layer>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  // A page can unmount during a gesture, so it must not be the touch's target.
  bitmaps: { pointerEvents: 'none' },
  sheet: { flex: 1, backgroundColor: COLORS.surface },
  placeholder: { alignItems: 'center', justifyContent: 'center', padding: SPACING.xl },
});
