import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { type LayoutChangeEvent, StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { LoadingState } from '@/components/common/LoadingState';
import { useFileUri } from '@/components/common/useFileUri';
import { getPlanFile } from '@/domain/plans';
import type { Size } from '@/utils/size';

import { PlanCanvas, type PlanCanvasProps } from './PlanCanvas';

type PlanViewportProps = Omit<PlanCanvasProps, 'viewport' | 'onError'>;

/**
 * Fills its parent with the canvas, or with the reason why the plan cannot be drawn. Another plan
 * file or size resets the zoom and remounts `children`.
 */
export function PlanViewport(props: PlanViewportProps): ReactElement {
  const [retryCount, setRetryCount] = useState(0);
  return (
    <PlanLoader
      key={`${props.plan.pdfKey}-${retryCount}`}
      {...props}
      onRetry={() => setRetryCount(retryCount + 1)}
    />
  );
}

function PlanLoader({
  onRetry,
  ...canvasProps
}: PlanViewportProps & { onRetry(): void }): ReactElement {
  const { t } = useTranslation();
  const { status } = useFileUri(getPlanFile(canvasProps.plan));
  const [viewport, setViewport] = useState<Size>();
  const [hasRenderError, setHasRenderError] = useState(false);

  function handleLayout({ nativeEvent }: LayoutChangeEvent): void {
    const { width, height } = nativeEvent.layout;
    // An empty layout, as a hidden screen can report, must not reset the zoom.
    if (width > 0 && height > 0) setViewport({ width, height });
  }

  if (hasRenderError || status === 'unavailable') {
    const failure = hasRenderError ? 'renderError' : 'notDownloaded';
    return (
      <EmptyState
        illustration={hasRenderError ? 'barrier' : 'cloud'}
        title={t(`planCanvas.${failure}.title`)}
        message={t(`planCanvas.${failure}.message`)}
      >
        <Button label={t('common.retry')} variant="secondary" onPress={onRetry} />
      </EmptyState>
    );
  }
  return (
    <View testID="PlanViewport" style={styles.viewport} onLayout={handleLayout}>
      {status === 'ready' && viewport ? (
        <PlanCanvas
          key={`${viewport.width}x${viewport.height}`}
          {...canvasProps}
          viewport={viewport}
          onError={() => setHasRenderError(true)}
        />
      ) : (
        <LoadingState message={t('planCanvas.loading')} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  viewport: { flex: 1 },
});
