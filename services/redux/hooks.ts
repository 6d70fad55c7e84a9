import { shallowEqual, useDispatch, useSelector } from 'react-redux';

import type { DefectDetails } from '@/domain/defectDetails';
import type { DefectCounts } from '@/domain/defects';
import type { Defect, ProjectTables } from '@/types/records';
import type { ProjectSyncState } from '@/types/sync';
import { getSiteDate } from '@/utils/dates';

import {
  selectDefectCounts,
  selectDefectDetails,
  selectFloorDefects,
  selectProjectTables,
} from './selectors';
import type { AppDispatch, RootState } from './store';
import { selectIsReadOnly, selectSyncState } from './syncSelectors';

export const useAppDispatch = useDispatch.withTypes<AppDispatch>();
export const useAppSelector = useSelector.withTypes<RootState>();

export function useProjectTables(projectId: string): ProjectTables {
  return useAppSelector((state) => selectProjectTables(state, projectId));
}

export function useFloorDefects(projectId: string, floorId: string): Defect[] {
  return useAppSelector((state) => selectFloorDefects(state, projectId, floorId));
}

/** Keeps its identity while the counts stay the same. */
export function useDefectCounts(projectId: string): DefectCounts {
  return useAppSelector(
    (state) => selectDefectCounts(state, projectId, getSiteDate()),
    shallowEqual,
  );
}

export function useDefectDetails(projectId: string): DefectDetails[] {
  return useAppSelector((state) => selectDefectDetails(state, projectId));
}

export function useSyncState(projectId: string): ProjectSyncState {
  return useAppSelector((state) => selectSyncState(state, projectId), shallowEqual);
}

export function useIsReadOnly(projectId: string): boolean {
  return useAppSelector((state) => selectIsReadOnly(state, projectId));
}
