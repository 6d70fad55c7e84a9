import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { showToast } from '@/components/common/toast';
import { Layer } from '@/components/common/zoom/Layer';
import type { SharedTransform } from '@/components/common/zoom/sharedTransform';
import type { PlanPage } from '@/domain/plans';
import { getRegionKey, type PlanRegion } from '@/domain/planViewport';

import { RegionBitmap } from '../rendering/RegionBitmap';

interface DetailLayersProps {
  plan: PlanPage;
  visibleRegion: PlanRegion;
  sharedTransform: SharedTransform;
}

/**
 * Draws `visibleRegion` at full resolution. A native render cannot be cancelled, so the next one
 * starts only when it completes; the previous bitmap shows until then.
 */
export function DetailLayers({
  plan,
  visibleRegion,
  sharedTransform,
}: DetailLayersProps): ReactElement {
  const { t } = useTranslation();
  const [{ completed, pending }, setRegions] = useState<{
    completed?: PlanRegion;
    pending?: PlanRegion;
  }>({});

  const isUpToDate = completed && getRegionKey(completed) === getRegionKey(visibleRegion);
  if (!pending && !isUpToDate) setRegions({ completed, pending: visibleRegion });

  function completeRender(region: PlanRegion): void {
    // A view can report its completion twice.
    setRegions((regions) => (regions.pending === region ? { completed: region } : regions));
  }

  function handleError(region: PlanRegion): void {
    showToast('error', t('planCanvas.detailError'));
    completeRender(region);
  }

  return (
    <View style={[StyleSheet.absoluteFill, styles.layers]}>
      {[completed, pending]
        .filter((region) => region !== undefined)
        .map((region) => (
          <Layer key={getRegionKey(region)} region={region} sharedTransform={sharedTransform}>
            <RegionBitmap
              plan={plan}
              region={region}
              onLoad={() => completeRender(region)}
              onError={() => handleError(region)}
            />
          </Layer>
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  // A layer can unmount during a gesture, so it must not be the touch's target.
  layers: { pointerEvents: 'none' },
});
