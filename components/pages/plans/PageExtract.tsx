import { type PropsWithChildren, type ReactElement, useState } from 'react';
import { StyleSheet } from 'react-native';
import Svg, { G } from 'react-native-svg';

import { useFileUri } from '@/components/common/useFileUri';
import type { Point } from '@/domain/planGeometry';
import { getPageSize, getPlanFile, type PlanPage } from '@/domain/plans';
import { getDetailTransform, getRegionKey, type PlanRegion } from '@/domain/planViewport';
import type { Size } from '@/utils/size';

import { PreviewFrame } from './rendering/PreviewFrame';
import { RegionBitmap } from './rendering/RegionBitmap';

interface PageExtractProps extends Size, PropsWithChildren {
  plan: PlanPage;
  position: Point;
}

/** A room or two of `plan`, centred on `position`. `children` are SVG content with that origin. */
export function PageExtract({
  plan,
  position,
  width,
  height,
  children,
}: PageExtractProps): ReactElement {
  const layout = { page: getPageSize(plan), viewport: { width, height } };
  const region = { ...getDetailTransform(layout, position), width, height };
  return (
    <MarkedRegion key={`${plan.pdfKey}-${getRegionKey(region)}`} plan={plan} region={region}>
      {children}
    </MarkedRegion>
  );
}

interface MarkedRegionProps extends PropsWithChildren {
  plan: PlanPage;
  region: PlanRegion;
}

function MarkedRegion({ plan, region, children }: MarkedRegionProps): ReactElement {
  const { width, height } = region;
  const file = useFileUri(getPlanFile(plan));
  const [renderStatus, setRenderStatus] = useState<'pending' | 'loaded' | 'failed'>('pending');
  const isUnavailable = file.status === 'unavailable' || renderStatus === 'failed';

  return (
    <PreviewFrame width={width} height={height} isUnavailable={isUnavailable}>
      {file.status === 'ready' && (
        <RegionBitmap
          plan={plan}
          region={region}
          onLoad={() => setRenderStatus('loaded')}
          onError={() => setRenderStatus('failed')}
        />
      )}
      {renderStatus === 'loaded' && (
        <Svg width={width} height={height} style={StyleSheet.absoluteFill}>
          <G transform={[1, 0, 0, 1, width / 2, height / 2]}>{children}</G>
        </Svg>
      )}
    </PreviewFrame>
  );
}
