import { buildDeletion } from '@/domain/changes';
import { listRemovableFiles } from '@/domain/defectDeletion';
import type { Defect } from '@/types/records';

import { discardFiles } from './files';
import { discardFailedEntry, saveChanges } from './records';
import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';
import { selectFailedEntries } from '../syncSelectors';

/** Keeps the records of its photos, which no screen shows, in case the server refuses. */
export function deleteDefect(defect: Defect): AppThunk {
  return async (dispatch, getState) => {
    const files = listRemovableFiles(selectProjectTables(getState(), defect.projectId), defect);
    const failedCreation = selectFailedEntries(getState(), defect.projectId).changes.find(
      ({ optimisticRecord }) => optimisticRecord?.id === defect.id,
    );
    // The server would refuse to delete a defect that it does not have.
    if (failedCreation) await dispatch(discardFailedEntry(failedCreation.id));
    else await dispatch(saveChanges([buildDeletion('defect', defect)]));
    await dispatch(discardFiles(files));
  };
}
