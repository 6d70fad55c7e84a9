import type { ReactElement } from 'react';
import { PixelRatio } from 'react-native';

import { getPageSize, getPlanFile, type PlanPage } from '@/domain/plans';
import type { PlanRegion } from '@/domain/planViewport';
import { cacheRegionFile } from '@/services/redux/thunks/plans';

import { PageBitmap } from './PageBitmap';
import { useCacheFile } from './useCacheFile';

interface RegionBitmapProps {
  plan: PlanPage;
  region: PlanRegion;
  onLoad?(): void;
  onError(error: unknown): void;
}

/** Draws the `region` and `plan` that it is mounted with, at the screen's resolution. */
export function RegionBitmap({
  plan,
  region,
  onLoad,
  onError,
}: RegionBitmapProps): ReactElement | null {
  const pixelRatio = PixelRatio.get();
  const pixelRegion = {
    scale: region.scale * pixelRatio,
    x: region.x * pixelRatio,
    y: region.y * pixelRatio,
    width: PixelRatio.getPixelSizeForLayoutSize(region.width),
    height: PixelRatio.getPixelSizeForLayoutSize(region.height),
  };
  const uri = useCacheFile(
    cacheRegionFile(getPlanFile(plan), getPageSize(plan), pixelRegion),
    onError,
  );
  if (!uri) return null;

  return (
    <PageBitmap
      uri={uri}
      pageIndex={0}
      width={pixelRegion.width / pixelRatio}
      height={pixelRegion.height / pixelRatio}
      onLoad={onLoad}
      onError={onError}
    />
  );
}
