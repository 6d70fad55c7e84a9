import { useMemo } from 'react';

import { type FloorUnits, listFloorUnits } from '@/domain/building';
import { useProjectTables } from '@/services/redux/hooks';

/** Returns `listFloorUnits`, sorted again only when a floor or a unit changes. */
export function useFloorUnits(projectId: string): FloorUnits[] {
  const { floor, unit } = useProjectTables(projectId);
  return useMemo(() => listFloorUnits({ floor, unit }), [floor, unit]);
}
