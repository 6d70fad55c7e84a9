import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { G, Rect } from 'react-native-svg';
import { shallowEqual } from 'react-redux';

import { getMarkerLabel } from '@/components/pages/defects/DefectMarker';
import { COLORS } from '@/constants/theme';
import type { Marker } from '@/domain/markerClustering';
import { type Capsule, SELECTED_MARKER_SCALE } from '@/domain/markerGeometry';
import type { Point } from '@/domain/planGeometry';

import { ClusterShape } from './ClusterShape';
import { PositionMarker } from './PositionMarker';
import { SVG_ACCESSIBILITY_PROPS } from '../canvas/svgAccessibility';

const SHADOW_SPREAD = 0.75;

interface MarkerShapeProps {
  marker: Marker;
  /** The page's top left corner in the view. */
  pageOrigin: Point;
  isSelected: boolean;
}

/** Clustering creates new markers after each save, so they are compared by what they draw. */
function arePropsEqual(left: MarkerShapeProps, right: MarkerShapeProps): boolean {
  const { members, capsule } = left.marker;
  return (
    left.pageOrigin === right.pageOrigin &&
    left.isSelected === right.isSelected &&
    shallowEqual(capsule, right.marker.capsule) &&
    members.length === right.marker.members.length &&
    members.every(({ defect }, index) => defect === right.marker.members[index]?.defect)
  );
}

export const MarkerShape = memo(function MarkerShape({
  marker: { members, capsule },
  pageOrigin,
  isSelected,
}: MarkerShapeProps): ReactElement {
  const { t } = useTranslation();
  const [{ defect }] = members;
  const count = members.length;

  function renderContent(): ReactElement {
    if (count > 1) return <ClusterShape members={members} capsule={capsule} />;
    if (!isSelected) return <PositionMarker defect={defect} />;
    return (
      <G transform={[SELECTED_MARKER_SCALE, 0, 0, SELECTED_MARKER_SCALE, 0, 0]}>
        <PositionMarker defect={defect} />
      </G>
    );
  }

  return (
    <G
      transform={[1, 0, 0, 1, pageOrigin.x + capsule.x, pageOrigin.y + capsule.y]}
      accessibilityLabel={
        count > 1 ? t('planViewer.cluster.label', { count }) : getMarkerLabel(defect, t)
      }
      {...SVG_ACCESSIBILITY_PROPS}
    >
      <MarkerShadow {...capsule} />
      {renderContent()}
    </G>
  );
}, arePropsEqual);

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
