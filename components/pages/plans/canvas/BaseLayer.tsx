import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { PixelRatio, View } from 'react-native';

import { Layer } from '@/components/common/zoom/Layer';
import type { SharedTransform } from '@/components/common/zoom/sharedTransform';
import { getPageSize, type PlanPage } from '@/domain/plans';
import { BASE_LAYER_PIXELS, getWholePageRegion } from '@/domain/planViewport';

import { RegionBitmap } from '../rendering/RegionBitmap';

/** A screen reader's equivalents of a double tap and a long press, at the centre of the view. */
export type PlanAction = 'zoom' | 'longpress';

interface BaseLayerProps {
  plan: PlanPage;
  sharedTransform: SharedTransform;
  hasLongPress: boolean;
  onAccessibilityAction(action: PlanAction): void;
  onLoad(): void;
  onError(): void;
}

/** The whole page, which shows wherever no detail layer covers it. */
export const BaseLayer = memo(function BaseLayer({
  plan,
  sharedTransform,
  hasLongPress,
  onAccessibilityAction,
  onLoad,
  onError,
}: BaseLayerProps): ReactElement {
  const { t } = useTranslation();
  const region = getWholePageRegion(getPageSize(plan), BASE_LAYER_PIXELS / PixelRatio.get());
  const actions: PlanAction[] = hasLongPress ? ['zoom', 'longpress'] : ['zoom'];

  return (
    <Layer region={region} sharedTransform={sharedTransform}>
      <View
        accessible
        role="img"
        aria-label={t('planCanvas.label')}
        accessibilityActions={actions.map((name) => ({
          name,
          label: t(`planCanvas.actions.${name}`),
        }))}
        onAccessibilityAction={({ nativeEvent }) =>
          onAccessibilityAction(nativeEvent.actionName as PlanAction)
        }
      >
        <RegionBitmap plan={plan} region={region} onLoad={onLoad} onError={onError} />
      </View>
    </Layer>
  );
});
