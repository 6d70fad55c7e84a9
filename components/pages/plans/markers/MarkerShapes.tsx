import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { G, Rect } from 'react-native-svg';

import { getMarkerLabel } from '@/components/pages/defects/DefectMarker';
import { COLORS } from '@/constants/theme';
import type { Marker } from '@/domain/markerClustering';
import { type Capsule, SELECTED_MARKER_SCALE } from '@/domain/markerGeometry';
import { listVisibleMarkers } from '@/domain/planMarkers';
import type { PlacedDefect } from '@/domain/plans';
import type { PlanView } from '@/domain/planViewport';

import { ClusterShape } from './ClusterShape';
import { getMarkers } from './markerCache';
import { PositionMarker } from './PositionMarker';
import { SVG_ACCESSIBILITY_PROPS } from '../canvas/svgAccessibility';

const SHADOW_SPREAD = 0.75;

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
        transform={[1, 0, 0, 1, region.x + capsule.x, region.y + capsule.y]}
        accessibilityLabel={
          count > 1 ? t('planViewer.cluster.label', { count }) : getMarkerLabel(defect, t)
        }
        {...SVG_ACCESSIBILITY_PROPS}
      >
        <MarkerShadow {...capsule} />
        {count > 1 ? (
          <ClusterShape members={members} capsule={capsule} />
        ) : (
          <G transform={[scale, 0, 0, scale, 0, 0]}>
            <PositionMarker defect={defect} />
          </G>
        )}
      </G>
    );
  }

  return <>{listVisibleMarkers(markers, region).map(renderMarker)}</>;
});

/** A plain shape, since an SVG filter would need a bitmap for each marker. */
function MarkerShadow({ halfLength, radius }: Capsule): ReactElement {
  const height = 2 * (radius + SHADOW_SPREAD);
  const width = 2 * halfLength + height;
  return (
    <Rect
      x={-width / 2}
      y={-radius}
      width={width}
      height={height}
      rx={height / 2}
      fill={COLORS.text}
      fillOpacity={0.18}
    />
  );
}
