import { type PropsWithChildren, type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { Text } from '@/components/common/Text';
import { type RenderMutex, useRenderLock } from '@/components/pages/plans/rendering/useRenderLock';
import { COLORS } from '@/constants/theme';
import type { Size } from '@/utils/size';

interface PreviewPageProps extends PropsWithChildren {
  uri: string;
  pageIndex: number;
  size: Size;
  renderMutex: RenderMutex;
}

/** One page of the PDF, with `children` laid over it. */
export function PreviewPage({
  uri,
  pageIndex,
  size,
  renderMutex,
  children,
}: PreviewPageProps): ReactElement {
  const { t } = useTranslation();
  const { PdfPageView } = useAdapters().pdfViews;
  const [status, setStatus] = useState<'loading' | 'ready' | 'failed'>('loading');
  const [canRender, releaseLock] = useRenderLock(renderMutex);

  function finishRender(result: 'ready' | 'failed'): void {
    setStatus(result);
    releaseLock();
  }

  return (
    <View style={[styles.page, size]}>
      {canRender && (
        <PdfPageView
          uri={uri}
          pageIndex={pageIndex}
          {...size}
          onLoad={() => finishRender('ready')}
          onError={() => finishRender('failed')}
        />
      )}
      {status !== 'ready' && (
        <View style={[StyleSheet.absoluteFill, styles.placeholder]}>
          {status === 'loading' ? (
            <ActivityIndicator aria-label={t('common.loading')} color={COLORS.primary} />
          ) : (
            <Text color="error">{t('signedReport.viewer.error')}</Text>
          )}
        </View>
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  page: { backgroundColor: COLORS.surface },
  placeholder: { alignItems: 'center', justifyContent: 'center' },
});
