import { memo, type ReactElement } from 'react';

import { listVisibleMarkers } from '@/domain/planMarkers';
import type { PlacedDefect } from '@/domain/plans';
import type { PlanView } from '@/domain/planViewport';

import { getMarkers } from './markerCache';
import { MarkerShape } from './MarkerShape';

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
  const markers = getMarkers(placedDefects, page, region.scale, selectedDefectId);

  return (
    <>
      {listVisibleMarkers(markers, region).map((marker) => {
        const { id } = marker.members[0].defect;
        return (
          <MarkerShape
            key={id}
            marker={marker}
            pageOrigin={region}
            isSelected={id === selectedDefectId}
          />
        );
      })}
    </>
  );
});
