import { useMemo } from 'react';

import { listRooms } from '@/domain/building';
import type { DefectDetails } from '@/domain/defectDetails';
import { useDefectDetails, useProjectTables } from '@/services/redux/hooks';
import type { Room, Unit } from '@/types/records';

/** Returns the unit's rooms in order, and its defects by ascending number. */
export function useUnitContent({ id: unitId, projectId }: Unit): {
  rooms: Room[];
  defects: DefectDetails[];
} {
  const roomTable = useProjectTables(projectId).room;
  const projectDefects = useDefectDetails(projectId);
  const rooms = useMemo(() => listRooms({ room: roomTable }, unitId), [roomTable, unitId]);
  const defects = useMemo(
    () => projectDefects.filter(({ unit }) => unit?.id === unitId),
    [projectDefects, unitId],
  );
  return { rooms, defects };
}
