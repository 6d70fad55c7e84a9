import type { ReactElement } from 'react';
import { Circle, G } from 'react-native-svg';

import { MarkerText } from '@/components/pages/defects/MarkerText';
import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { COLORS } from '@/constants/theme';
import type { Marker } from '@/domain/markerClustering';
import { MARKER_OUTLINE_WIDTH } from '@/domain/markerGeometry';
import { countByStatus, DEFECT_STATUSES } from '@/domain/planFilters';
import type { PlacedDefect } from '@/domain/plans';
import type { DefectStatus } from '@/types/records';

const RING_WIDTH = 4;
const ARC_GAP = 1.5;
/** Keeps one open defect among a hundred compliant ones visible. */
const MIN_ARC_LENGTH = 6;

interface Arc {
  status: DefectStatus;
  start: number;
  length: number;
}

function listArcs(members: PlacedDefect[], circumference: number): Arc[] {
  const counts = countByStatus(members);
  const gap = counts.size > 1 ? ARC_GAP : 0;
  const lengthPerDefect = (circumference - counts.size * (MIN_ARC_LENGTH + gap)) / members.length;
  const arcs: Arc[] = [];
  let start = 0;
  for (const status of DEFECT_STATUSES) {
    const count = counts.get(status);
    if (!count) continue;
    const length = MIN_ARC_LENGTH + count * lengthPerDefect;
    arcs.push({ status, start, length });
    start += length + gap;
  }
  return arcs;
}

/** A count centred on the origin, in a ring that shows the share of each status. */
export function ClusterShape({ members, capsule }: Marker): ReactElement {
  const ringRadius = capsule.radius - MARKER_OUTLINE_WIDTH - RING_WIDTH / 2;
  const circumference = 2 * Math.PI * ringRadius;

  function renderArc({ status, start, length }: Arc): ReactElement {
    const { markerColor, hasRing } = DEFECT_STATUS_STYLES[status];
    const arcProps = { r: ringRadius, fill: 'none', strokeDasharray: [length, circumference] };
    return (
      <G key={status} transform={`rotate(${(360 * start) / circumference - 90})`}>
        <Circle {...arcProps} stroke={COLORS[markerColor]} strokeWidth={RING_WIDTH} />
        {hasRing && <Circle {...arcProps} stroke={COLORS.surface} strokeWidth={1} />}
      </G>
    );
  }

  return (
    <>
      <Circle r={capsule.radius} fill={COLORS.surface} />
      {listArcs(members, circumference).map(renderArc)}
      <MarkerText text={`×${members.length}`} color="primary" />
    </>
  );
}
