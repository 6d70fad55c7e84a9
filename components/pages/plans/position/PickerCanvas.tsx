import { type ReactElement, useMemo, useRef } from 'react';

import { useAdapters } from '@/components/common/adaptersContext';
import type { Point } from '@/domain/planGeometry';
import { GRIP_OFFSET } from '@/domain/planHandles';
import { listInitialPositions } from '@/domain/planMarkers';
import { listPlacedDefects } from '@/domain/plans';
import { useProjectTables } from '@/services/redux/hooks';
import type { Defect, Plan } from '@/types/records';

import type { PlanCanvasRef } from '../canvas/PlanCanvas';
import { PlanViewport } from '../canvas/PlanViewport';
import { MarkerShapes } from '../markers/MarkerShapes';
import { PositionMarker } from '../markers/PositionMarker';

interface PickerCanvasProps {
  plan: Plan;
  /** The picked position on `plan`. */
  point: Point | null;
  /** Without `point`, the canvas opens on this unit's markers. */
  unitId: string | undefined;
  defect: Defect | undefined;
  onChange(point: Point): void;
}

export function PickerCanvas({
  plan,
  point,
  unitId,
  defect,
  onChange,
}: PickerCanvasProps): ReactElement {
  const { device } = useAdapters();
  const tables = useProjectTables(plan.projectId);
  const canvasRef = useRef<PlanCanvasRef>(null);
  const points = point ? [point] : [];
  const placedDefects = useMemo(() => listPlacedDefects(tables, plan), [tables, plan]);
  const unitPositions = useMemo(
    () => listInitialPositions(tables, placedDefects, { unitId }),
    [tables, placedDefects, unitId],
  );

  function placeMarker(position: Point): void {
    device.playHaptic('impact');
    onChange(position);
    // Near the bottom edge, the grip would be out of reach.
    canvasRef.current?.revealPosition(position, GRIP_OFFSET);
  }

  return (
    <PlanViewport
      ref={canvasRef}
      plan={plan}
      initialPositions={point ? points : unitPositions}
      handles={{
        positions: points,
        onMove: (_index, position) => onChange(position),
        renderTarget: () => <PositionMarker defect={defect} />,
      }}
      renderOverlay={(view) => <MarkerShapes placedDefects={placedDefects} view={view} />}
      onTap={({ position }) => position && placeMarker(position)}
      onLongPress={placeMarker}
    />
  );
}
