import { type ReactElement, useState } from 'react';
import { StyleSheet } from 'react-native';
import Svg, { G } from 'react-native-svg';

import { useFileUri } from '@/components/common/useFileUri';
import type { Point } from '@/domain/planGeometry';
import { getPageSize, getPlanFile } from '@/domain/plans';
import { getDetailTransform, getRegionKey, type PlanRegion } from '@/domain/planViewport';
import type { Defect, Plan } from '@/types/records';
import type { Size } from '@/utils/size';

import { PositionMarker } from './position/PositionMarker';
import { PreviewFrame } from './rendering/PreviewFrame';
import { RegionBitmap } from './rendering/RegionBitmap';

const MARKER_SCALE = 0.75;

interface PlanExtractProps extends Size {
  plan: Plan;
  position: Point;
  defect?: Defect;
}

/** A room or two of `plan`, centred on the marker at `position`. */
export function PlanExtract({
  plan,
  position,
  defect,
  width,
  height,
}: PlanExtractProps): ReactElement {
  const layout = { page: getPageSize(plan), viewport: { width, height } };
  const region = { ...getDetailTransform(layout, position), width, height };
  const key = `${plan.id}-${getRegionKey(region)}`;
  return <MarkedRegion key={key} plan={plan} region={region} defect={defect} />;
}

interface MarkedRegionProps extends Pick<PlanExtractProps, 'plan' | 'defect'> {
  region: PlanRegion;
}

function MarkedRegion({ plan, region, defect }: MarkedRegionProps): ReactElement {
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
          <G transform={`translate(${width / 2} ${height / 2}) scale(${MARKER_SCALE})`}>
            <PositionMarker defect={defect} />
          </G>
        </Svg>
      )}
    </PreviewFrame>
  );
}
