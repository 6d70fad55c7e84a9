import type { ReactElement } from 'react';
import { Circle, G, Line } from 'react-native-svg';

import { DefectMarkerShape } from '@/components/pages/defects/DefectMarker';
import { COLORS } from '@/constants/theme';
import { formatDefectNumber } from '@/domain/defects';
import { getViewPoint, type PlanView } from '@/domain/planViewport';

import type { MarkerMove } from './useMarkerMove';
import type { PlanHandles } from '../canvas/handleDrag';

/** Returns the handle that carries the defect's dot. */
export function getMoveHandles({ defect, position, setPosition }: MarkerMove): PlanHandles {
  return {
    positions: position ? [position] : [],
    onMove: (_index, nextPosition) => setPosition(nextPosition),
    renderTarget: () => (
      <DefectMarkerShape text={formatDefectNumber(defect)} status={defect.status} x={0} y={0} />
    ),
  };
}

interface MoveOriginShapeProps {
  move: MarkerMove;
  view: PlanView;
}

/** Marks the saved position, with a dashed line to the new one. */
export function MoveOriginShape({
  move: { origin, position },
  view: { page, region },
}: MoveOriginShapeProps): ReactElement | null {
  if (!origin || !position) return null;
  const start = getViewPoint(page, region, origin);
  const end = getViewPoint(page, region, position);
  return (
    <G stroke={COLORS.link} strokeWidth={1.5}>
      <Line x1={start.x} y1={start.y} x2={end.x} y2={end.y} strokeDasharray={[4, 4]} />
      <Circle cx={start.x} cy={start.y} r={5} fill={COLORS.surface} />
    </G>
  );
}
