import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { PixelRatio, View } from 'react-native';

import { Layer } from '@/components/common/zoom/Layer';
import type { SharedTransform } from '@/components/common/zoom/sharedTransform';
import { getPageSize, type PlanPage } from '@/domain/plans';
import { BASE_LAYER_PIXELS, getWholePageRegion } from '@/domain/planViewport';

import { RegionBitmap } from '../rendering/RegionBitmap';

interface BaseLayerProps {
  plan: PlanPage;
  sharedTransform: SharedTransform;
  onLoad(): void;
  onError(): void;
}

/** The whole page, which shows wherever no detail layer covers it. */
export const BaseLayer = memo(function BaseLayer({
  plan,
  sharedTransform,
  onLoad,
  onError,
}: BaseLayerProps): ReactElement {
  const { t } = useTranslation();
  const region = getWholePageRegion(getPageSize(plan), BASE_LAYER_PIXELS / PixelRatio.get());

  return (
    <Layer region={region} sharedTransform={sharedTransform}>
      <View accessible role="img" aria-label={t('planCanvas.label')}>
        <RegionBitmap plan={plan} region={region} onLoad={onLoad} onError={onError} />
      </View>
    </Layer>
  );
});
