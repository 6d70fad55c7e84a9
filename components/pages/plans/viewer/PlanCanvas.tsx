import { type PropsWithChildren, type ReactElement, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { PixelRatio, StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';

import { COLORS } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';
import { findMarkerAtPoint, listVisibleMarkers } from '@/domain/planMarkers';
import { getPageSize, type PlacedDefect } from '@/domain/plans';
import {
  clampOffset,
  findPagePosition,
  getDetailTransform,
  getFitTransform,
  getRegionKey,
  getWholePageRegion,
} from '@/domain/planViewport';
import type { Plan } from '@/types/records';
import type { Size } from '@/utils/size';

import { DetailLayers } from './DetailLayers';
import { Layer } from './Layer';
import { MarkerOverlay } from './MarkerOverlay';
import { createPlanGesture, type PressHandler } from './planGesture';
import { useViewTransform } from './useViewTransform';
import { LoadingState } from '../LoadingState';
import { RegionBitmap } from '../rendering/RegionBitmap';

const BASE_LAYER_PIXELS = 2048;

export interface PlanCanvasProps extends PropsWithChildren {
  plan: Plan;
  viewport: Size;
  placedDefects: PlacedDefect[];
  /** The canvas opens zoomed on the defect that is selected when it mounts. */
  selectedDefect: PlacedDefect | undefined;
  onSelectDefect(defectId: string | undefined): void;
  /** `position` runs from 0 to 1 on the page. */
  onLongPress(position: Point): void;
  onError(): void;
}

/**
 * The zoomable plan with its markers. `children` float above it once it is drawn.
 * Another `plan` or `viewport` needs another `key`.
 */
export function PlanCanvas({
  plan,
  viewport,
  placedDefects,
  selectedDefect,
  onSelectDefect,
  onLongPress,
  onError,
  children,
}: PlanCanvasProps): ReactElement {
  const { t } = useTranslation();
  const [isLoaded, setIsLoaded] = useState(false);
  const layout = useMemo(() => ({ page: getPageSize(plan), viewport }), [plan, viewport]);
  const [shared, settledTransform] = useViewTransform(
    selectedDefect
      ? clampOffset(layout, getDetailTransform(layout, selectedDefect.position))
      : getFitTransform(layout),
  );
  const baseRegion = getWholePageRegion(layout.page, BASE_LAYER_PIXELS / PixelRatio.get());
  const visibleRegion = { ...settledTransform, ...viewport };

  const gesture = useMemo(() => {
    const handleTap: PressHandler = (point, transform) => {
      const region = { ...transform, ...layout.viewport };
      const markers = listVisibleMarkers(placedDefects, layout.page, region);
      onSelectDefect(findMarkerAtPoint(markers, point)?.defect.id);
    };
    const handleLongPress: PressHandler = (point, transform) => {
      const position = findPagePosition(layout.page, transform, point);
      if (position) onLongPress(position);
    };
    return createPlanGesture(layout, shared, handleTap, handleLongPress);
  }, [layout, shared, placedDefects, onSelectDefect, onLongPress]);

  return (
    <>
      <GestureDetector gesture={gesture}>
        <View style={styles.canvas}>
          <Layer region={baseRegion} shared={shared}>
            <View accessible role="img" aria-label={t('plans.viewer.label')}>
              <RegionBitmap
                plan={plan}
                region={baseRegion}
                onLoad={() => setIsLoaded(true)}
                onError={onError}
              />
            </View>
          </Layer>
          {isLoaded && (
            <>
              <DetailLayers plan={plan} visibleRegion={visibleRegion} shared={shared} />
              <Layer key={getRegionKey(visibleRegion)} region={visibleRegion} shared={shared}>
                <MarkerOverlay
                  placedDefects={placedDefects}
                  selectedDefectId={selectedDefect?.defect.id}
                  page={layout.page}
                  region={visibleRegion}
                />
              </Layer>
            </>
          )}
        </View>
      </GestureDetector>
      {isLoaded ? children : <LoadingState message={t('plans.viewer.loading')} />}
    </>
  );
}

const styles = StyleSheet.create({
  canvas: { flex: 1, overflow: 'hidden', backgroundColor: COLORS.divider },
});
