import {
  type PropsWithChildren,
  type ReactElement,
  type ReactNode,
  type Ref,
  useImperativeHandle,
  useMemo,
  useState,
} from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Svg from 'react-native-svg';
import { scheduleOnUI } from 'react-native-worklets';
import useLatestCallback from 'use-latest-callback';

import { LoadingState } from '@/components/common/LoadingState';
import { Layer } from '@/components/common/zoom/Layer';
import {
  animateTransform,
  cancelAnimations,
  writeTransform,
} from '@/components/common/zoom/sharedTransform';
import { useViewTransform } from '@/components/common/zoom/useViewTransform';
import { COLORS } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';
import { getRevealTransform } from '@/domain/planMarkers';
import type { PlanPage } from '@/domain/plans';
import {
  applyDoubleTap,
  findPagePosition,
  getFitTransform,
  getInitialTransform,
  getRegionKey,
  type PlanView,
} from '@/domain/planViewport';
import type { ViewTransform } from '@/domain/viewTransform';
import type { Size } from '@/utils/size';

import { BaseLayer, type PlanAction } from './BaseLayer';
import { DetailLayers } from './DetailLayers';
import { DragHandle } from './DragHandle';
import { FitButton } from './FitButton';
import { RevealContext, type RevealPosition } from './revealContext';
import { type PlanInteractions, usePlanGesture } from './usePlanGesture';

export interface PlanCanvasRef {
  /** Returns the view at the end of the last gesture or animation. */
  getView(): PlanView;
  setView(transform: ViewTransform): void;
  animateView(transform: ViewTransform): void;
  revealPosition: RevealPosition;
}

export interface PlanCanvasProps extends PlanInteractions, PropsWithChildren {
  ref?: Ref<PlanCanvasRef>;
  plan: PlanPage;
  viewport: Size;
  /** The canvas opens zoomed on these page positions, or else on the whole page. */
  initialPositions?: Point[];
  /** Returns SVG content in view units. `view` keeps its identity until a gesture ends. */
  renderOverlay(view: PlanView): ReactNode;
  onLoad?(): void;
  onError(): void;
}

/**
 * The zoomable plan with its overlay. `children` float above it once it is drawn.
 * Another `plan` or `viewport` needs another `key`.
 */
export function PlanCanvas({
  ref,
  plan,
  viewport,
  initialPositions = [],
  renderOverlay,
  onLoad,
  onError,
  children,
  ...interactions
}: PlanCanvasProps): ReactElement {
  const { pageWidth, pageHeight } = plan;
  const { handles, onLongPress } = interactions;
  const { t } = useTranslation();
  const [isLoaded, setIsLoaded] = useState(false);
  const page = useMemo(() => ({ width: pageWidth, height: pageHeight }), [pageWidth, pageHeight]);
  const layout = useMemo(() => ({ page, viewport }), [page, viewport]);
  const [sharedTransform, settledTransform] = useViewTransform(() =>
    getInitialTransform(layout, initialPositions),
  );
  const [gesture, drag] = usePlanGesture(layout, sharedTransform, interactions);
  const view = useMemo(
    () => ({ page, region: { ...settledTransform, ...viewport } }),
    [page, settledTransform, viewport],
  );
  const fitTransform = getFitTransform(layout);

  const handleLoad = useLatestCallback(() => {
    setIsLoaded(true);
    onLoad?.();
  });
  const handleError = useLatestCallback(onError);

  function setView(transform: ViewTransform): void {
    scheduleOnUI(cancelAnimations, sharedTransform);
    scheduleOnUI(writeTransform, sharedTransform, transform);
  }

  function animateView(transform: ViewTransform): void {
    scheduleOnUI(animateTransform, sharedTransform, transform);
  }

  const revealPosition = useLatestCallback<RevealPosition>((position, coveredHeight) => {
    const transform = getRevealTransform(view, position, viewport.height - coveredHeight);
    if (transform) animateView(transform);
  });

  const handleAccessibilityAction = useLatestCallback((action: PlanAction) => {
    const center = { x: viewport.width / 2, y: viewport.height / 2 };
    if (action === 'zoom') return animateView(applyDoubleTap(layout, settledTransform, center));
    const position = findPagePosition(page, settledTransform, center);
    if (position) onLongPress?.(position);
  });

  useImperativeHandle(ref, () => ({ getView: () => view, setView, animateView, revealPosition }));

  return (
    <>
      <GestureDetector gesture={gesture}>
        <View style={styles.canvas}>
          <BaseLayer
            {...{ plan, sharedTransform }}
            onLoad={handleLoad}
            onError={handleError}
            hasLongPress={onLongPress !== undefined}
            onAccessibilityAction={handleAccessibilityAction}
          />
          {isLoaded && (
            <>
              <DetailLayers
                plan={plan}
                visibleRegion={view.region}
                sharedTransform={sharedTransform}
              />
              <View style={[StyleSheet.absoluteFill, styles.overlay]}>
                <Layer
                  key={getRegionKey(view.region)}
                  region={view.region}
                  sharedTransform={sharedTransform}
                >
                  <Svg {...viewport}>{renderOverlay(view)}</Svg>
                  {/* Android redraws a whole Svg when one of its children changes. */}
                  {handles?.renderShape && (
                    <Svg {...viewport} style={StyleSheet.absoluteFill}>
                      {handles.renderShape(view)}
                    </Svg>
                  )}
                </Layer>
              </View>
              {handles?.positions.map((position, index) => (
                <DragHandle key={index} {...{ index, position, page, sharedTransform, drag }}>
                  {handles.renderTarget?.(index)}
                </DragHandle>
              ))}
            </>
          )}
        </View>
      </GestureDetector>
      {isLoaded && settledTransform.scale > fitTransform.scale && (
        <FitButton onPress={() => animateView(fitTransform)} />
      )}
      {isLoaded ? (
        <RevealContext value={revealPosition}>{children}</RevealContext>
      ) : (
        <LoadingState message={t('planCanvas.loading')} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  canvas: { flex: 1, overflow: 'hidden', backgroundColor: COLORS.divider },
  // A shape can unmount during a drag, so it must not be the touch's target.
  overlay: { pointerEvents: 'none' },
});
