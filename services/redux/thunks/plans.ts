import type { PageAssignment } from '@/domain/planAssignments';
import { buildPlanCreation } from '@/domain/plans';
import type { PlanRegion } from '@/domain/planViewport';
import { type CacheFile, createCacheFile } from '@/services/plans/cacheFiles';
import { importPage } from '@/services/plans/planImport';
import { type ProgressOptions, throwIfCancelled } from '@/services/plans/progress';
import { createRegionFile } from '@/services/plans/regionFiles';
import type { SourceDocument } from '@/services/plans/sourceDocument';
import type { FileReference, RecordChange } from '@/types/sync';
import type { Size } from '@/utils/size';

import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';
import { discardFiles } from './files';
import { saveChanges } from './records';

/** Saves a plan for each of `assignments`, or none: a rejection leaves no record and no file. */
export function importPlans(
  projectId: string,
  source: SourceDocument,
  assignments: PageAssignment[],
  { onProgress, signal }: ProgressOptions = {},
): AppThunk {
  return async (dispatch, getState, services) => {
    const { fileStore } = services.getWorkspace();
    const files: FileReference[] = [];
    const changes: RecordChange[] = [];

    try {
      for (const [index, { pageIndex, floorId }] of assignments.entries()) {
        const { bytes, ...pageSize } = await importPage(source, pageIndex, {
          signal,
          onProgress: (fraction) => onProgress?.((index + fraction) / assignments.length),
        });
        const file = await fileStore.createFile(projectId, 'pdf', bytes);
        files.push(file);
        const fields = { floorId, pdfKey: file.key, page: pageIndex + 1, ...pageSize };
        const tables = selectProjectTables(getState(), projectId);
        changes.push(buildPlanCreation(tables, projectId, fields));
      }
      throwIfCancelled(signal);
      await dispatch(saveChanges(changes, files));
    } catch (error) {
      await dispatch(discardFiles(files));
      throw error;
    }
  };
}

/** Stores the `bytes` of a picked PDF, for its page thumbnails. */
export function cacheSourceFile(bytes: Uint8Array): AppThunk<Promise<CacheFile>> {
  return (_dispatch, _getState, { adapters: { fileSystem } }) =>
    createCacheFile(fileSystem, 'source', (path) => fileSystem.writeFile(path, bytes));
}

/** `planFile` must be on the device. */
export function cacheRegionFile(
  planFile: FileReference,
  pageSize: Size,
  pixelRegion: PlanRegion,
): AppThunk<Promise<CacheFile>> {
  return async (_dispatch, _getState, services) => {
    const planPath = services.getWorkspace().fileStore.getFilePath(planFile);
    return createRegionFile(services.adapters.fileSystem, planPath, pageSize, pixelRegion);
  };
}
