import type { ReactElement } from 'react';
import { G } from 'react-native-svg';

import type { Point } from '@/domain/planGeometry';
import type { Defect, Plan } from '@/types/records';
import type { Size } from '@/utils/size';

import { PositionMarker } from './markers/PositionMarker';
import { PageExtract } from './PageExtract';

const MARKER_SCALE = 0.75;

interface PlanExtractProps extends Size {
  plan: Plan;
  position: Point;
  defect?: Defect;
}

/** A room or two of `plan`, centred on the marker at `position`. */
export function PlanExtract({ defect, ...extractProps }: PlanExtractProps): ReactElement {
  return (
    <PageExtract {...extractProps}>
      <G transform={`scale(${MARKER_SCALE})`}>
        <PositionMarker defect={defect} />
      </G>
    </PageExtract>
  );
}
