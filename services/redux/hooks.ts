import { shallowEqual, useDispatch, useSelector } from 'react-redux';

import type { DefectDetails } from '@/domain/defectDetails';
import type { ProjectTables } from '@/types/records';
import type { QueueCounts } from '@/types/sync';

import { selectDefectDetails, selectProjectTables, selectQueueCounts } from './selectors';
import type { AppDispatch, RootState } from './store';

export const useAppDispatch = useDispatch.withTypes<AppDispatch>();
export const useAppSelector = useSelector.withTypes<RootState>();

export function useProjectTables(projectId: string): ProjectTables {
  return useAppSelector((state) => selectProjectTables(state, projectId));
}

export function useDefectDetails(projectId: string): DefectDetails[] {
  return useAppSelector((state) => selectDefectDetails(state, projectId));
}

export function useSyncState(
  projectId: string,
): QueueCounts & Pick<RootState['sync'], 'connectionStatus'> {
  return useAppSelector(
    (state) => ({
      ...selectQueueCounts(state, projectId),
      connectionStatus: state.sync.connectionStatus,
    }),
    shallowEqual,
  );
}
