import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import Svg, { G } from 'react-native-svg';

import { DefectMarkerShape, getMarkerLabel } from '@/components/pages/defects/DefectMarker';
import { formatDefectNumber } from '@/domain/defects';
import { listVisibleMarkers } from '@/domain/planMarkers';
import type { PlacedDefect } from '@/domain/plans';
import type { PlanRegion } from '@/domain/planViewport';
import type { Defect } from '@/types/records';
import type { Size } from '@/utils/size';

const SELECTED_MARKER_SCALE = 1.3;
// react-native-svg reads `accessible` only on iOS; Android exposes any shape that has a label.
const ACCESSIBILITY_PROPS = Platform.select({ ios: { accessible: true } });

interface MarkerOverlayProps {
  placedDefects: PlacedDefect[];
  selectedDefectId: string | undefined;
  page: Size;
  region: PlanRegion;
}

export function MarkerOverlay({
  placedDefects,
  selectedDefectId,
  page,
  region,
}: MarkerOverlayProps): ReactElement {
  const { t } = useTranslation();
  const getScale = ({ id }: Defect): number =>
    id === selectedDefectId ? SELECTED_MARKER_SCALE : 1;
  // The selected marker is drawn last, above the others.
  const markers = listVisibleMarkers(placedDefects, page, region).sort(
    (left, right) => getScale(left.defect) - getScale(right.defect),
  );

  return (
    <Svg width={region.width} height={region.height}>
      {markers.map(({ defect, x, y }) => (
        <G
          key={defect.id}
          transform={`translate(${x} ${y}) scale(${getScale(defect)})`}
          accessibilityLabel={getMarkerLabel(defect, t)}
          {...ACCESSIBILITY_PROPS}
        >
          <DefectMarkerShape text={formatDefectNumber(defect)} status={defect.status} x={0} y={0} />
        </G>
      ))}
    </Svg>
  );
}
