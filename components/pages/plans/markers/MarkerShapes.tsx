import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { G } from 'react-native-svg';

import { DefectMarkerShape, getMarkerLabel } from '@/components/pages/defects/DefectMarker';
import { formatDefectNumber } from '@/domain/defects';
import type { Marker } from '@/domain/markerClustering';
import { SELECTED_MARKER_SCALE } from '@/domain/markerGeometry';
import { listVisibleMarkers } from '@/domain/planMarkers';
import type { PlacedDefect } from '@/domain/plans';
import type { PlanView } from '@/domain/planViewport';

import { ClusterShape } from './ClusterShape';
import { getMarkers } from './markerCache';

// react-native-svg reads `accessible` only on iOS.
const ACCESSIBILITY_PROPS = Platform.select({ ios: { accessible: true } });

interface MarkerShapesProps {
  /** Clustering runs again when this array changes its identity. */
  placedDefects: PlacedDefect[];
  selectedDefectId?: string;
  view: PlanView;
}

export const MarkerShapes = memo(function MarkerShapes({
  placedDefects,
  selectedDefectId,
  view: { page, region },
}: MarkerShapesProps): ReactElement {
  const { t } = useTranslation();
  const markers = getMarkers(placedDefects, page, region.scale, selectedDefectId);

  function renderMarker({ members, capsule }: Marker): ReactElement {
    const [{ defect }] = members;
    const count = members.length;
    const scale = defect.id === selectedDefectId ? SELECTED_MARKER_SCALE : 1;
    return (
      <G
        key={defect.id}
        transform={[scale, 0, 0, scale, region.x + capsule.x, region.y + capsule.y]}
        accessibilityLabel={
          count > 1 ? t('planViewer.cluster.label', { count }) : getMarkerLabel(defect, t)
        }
        {...ACCESSIBILITY_PROPS}
      >
        {count > 1 ? (
          <ClusterShape members={members} capsule={capsule} />
        ) : (
          <DefectMarkerShape text={formatDefectNumber(defect)} status={defect.status} x={0} y={0} />
        )}
      </G>
    );
  }

  return <>{listVisibleMarkers(markers, region).map(renderMarker)}</>;
});
