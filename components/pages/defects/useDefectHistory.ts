import { useMemo } from 'react';

import { buildDefectHistory, type HistoryEntry } from '@/domain/defectHistory';
import { listQueuedEntries } from '@/domain/defectHistoryQueue';
import { useAppDispatch, useAppSelector, useProjectTables } from '@/services/redux/hooks';
import { createRecordLookup } from '@/services/redux/thunks/defectHistory';
import type { Defect } from '@/types/records';

/** Returns the timeline of `defect`, newest first, with the changes that are not sent yet. */
export function useDefectHistory(defect: Defect): HistoryEntry[] {
  const dispatch = useAppDispatch();
  const events = useProjectTables(defect.projectId).defect_event;
  const queuedChanges = useAppSelector(({ sync }) => sync.changes);
  const userName = useAppSelector(({ session }) => session.user?.name || session.user?.email || '');

  const defectEvents = useMemo(
    () => Object.values(events).filter(({ defectId }) => defectId === defect.id),
    [events, defect.id],
  );

  return useMemo(() => {
    const findRecord = dispatch(createRecordLookup(defect.projectId));
    const queuedEntries = listQueuedEntries(defect, queuedChanges, userName, findRecord);
    return buildDefectHistory(defect, defectEvents, queuedEntries);
  }, [dispatch, defect, defectEvents, queuedChanges, userName]);
}
