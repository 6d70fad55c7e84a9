import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { G } from 'react-native-svg';

import { DefectMarkerShape, getMarkerLabel } from '@/components/pages/defects/DefectMarker';
import { formatDefectNumber } from '@/domain/defects';
import { listVisibleMarkers } from '@/domain/planMarkers';
import type { PlacedDefect } from '@/domain/plans';
import type { PlanView } from '@/domain/planViewport';

const SELECTED_MARKER_SCALE = 1.3;
// react-native-svg reads `accessible` only on iOS.
const ACCESSIBILITY_PROPS = Platform.select({ ios: { accessible: true } });

interface MarkerShapesProps {
  placedDefects: PlacedDefect[];
  selectedDefectId?: string;
  view: PlanView;
}

export function MarkerShapes({
  placedDefects,
  selectedDefectId,
  view: { page, region },
}: MarkerShapesProps): ReactElement {
  const { t } = useTranslation();
  const markers = listVisibleMarkers(placedDefects, page, region)
    .map((marker) => ({
      ...marker,
      scale: marker.defect.id === selectedDefectId ? SELECTED_MARKER_SCALE : 1,
    }))
    // The selected marker is drawn last, above the others.
    .sort((left, right) => left.scale - right.scale);

  return (
    <>
      {markers.map(({ defect, x, y, scale }) => (
        <G
          key={defect.id}
          transform={[scale, 0, 0, scale, x, y]}
          accessibilityLabel={getMarkerLabel(defect, t)}
          {...ACCESSIBILITY_PROPS}
        >
          <DefectMarkerShape text={formatDefectNumber(defect)} status={defect.status} x={0} y={0} />
        </G>
      ))}
    </>
  );
}
