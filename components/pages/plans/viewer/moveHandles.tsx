import type { ReactElement } from 'react';
import { Circle, G, Line } from 'react-native-svg';

import { COLORS } from '@/constants/theme';
import { getViewPoint, type PlanView } from '@/domain/planViewport';

import type { MarkerMove } from './useMarkerMove';
import type { PlanHandles } from '../canvas/handleDrag';
import { PositionMarker } from '../markers/PositionMarker';

/** Returns the handle that carries the defect's marker. */
export function getMoveHandles(move: MarkerMove): PlanHandles {
  return {
    positions: move.position ? [move.position] : [],
    onMove: (_index, position) => move.setPosition(position, true),
    onMoveEnd: (_index, position) => move.setPosition(position),
    renderTarget: () => <PositionMarker defect={move.defect} />,
    renderShape: (view) => <MoveOriginShape move={move} view={view} />,
  };
}

interface MoveOriginShapeProps {
  move: MarkerMove;
  view: PlanView;
}

/** Marks the saved position, with a line to the new one. */
function MoveOriginShape({
  move: { origin, position },
  view: { page, region },
}: MoveOriginShapeProps): ReactElement | null {
  if (!origin || !position) return null;
  const start = getViewPoint(page, region, origin);
  const end = getViewPoint(page, region, position);
  return (
    <G stroke={COLORS.link} strokeWidth={1.5}>
      <Line x1={start.x} y1={start.y} x2={end.x} y2={end.y} />
      <Circle cx={start.x} cy={start.y} r={5} fill={COLORS.surface} />
    </G>
  );
}
