import { useMemo } from 'react';

import { listRooms } from '@/domain/building';
import type { DefectDetails } from '@/domain/defectDetails';
import { countDefects, type DefectCounts } from '@/domain/defects';
import { useDefectDetails, useProjectTables } from '@/services/redux/hooks';
import type { Room, Unit } from '@/types/records';

export interface UnitContent {
  rooms: Room[];
  /** By ascending number. */
  defects: DefectDetails[];
  counts: DefectCounts;
}

export function useUnitContent({ id: unitId, projectId }: Unit): UnitContent {
  const roomTable = useProjectTables(projectId).room;
  const projectDefects = useDefectDetails(projectId);
  const rooms = useMemo(() => listRooms({ room: roomTable }, unitId), [roomTable, unitId]);
  const defects = useMemo(
    () => projectDefects.filter(({ unit }) => unit?.id === unitId),
    [projectDefects, unitId],
  );
  return { rooms, defects, counts: countDefects(defects.map(({ defect }) => defect)) };
}
