import type { ReactElement } from 'react';

import { DefectMarkerShape } from '@/components/pages/defects/DefectMarker';
import { formatDefectNumber } from '@/domain/defects';
import type { Defect } from '@/types/records';

/** SVG content centred on the origin. Without `defect`, the marker is red and has no number. */
export function PositionMarker({ defect }: { defect: Defect | undefined }): ReactElement {
  return (
    <DefectMarkerShape
      text={defect ? formatDefectNumber(defect) : ''}
      status={defect?.status ?? 'open'}
      x={0}
      y={0}
    />
  );
}
