import type { PageAssignment } from '@/domain/planAssignments';
import { buildPlanImport, type RevisionDecision } from '@/domain/planRevisions';
import { getPlanFile, type PlanPage } from '@/domain/plans';
import { importPage } from '@/services/plans/planImport';
import { type ProgressOptions, throwIfCancelled } from '@/services/plans/progress';
import type { SourceDocument } from '@/services/plans/sourceDocument';
import { StorageError } from '@/services/storage/errors';
import type { FileReference } from '@/types/sync';
import { createId } from '@/utils/ids';

import { selectProjectTables } from '../selectors';
import type { AppThunk } from '../store';
import { saveChanges } from './records';

/** A page whose plan file is on the device, and whose record is not saved yet. */
export interface StagedPlan extends PageAssignment, PlanPage {
  /** Set once the page has been compared with its floor's plan. */
  decision?: RevisionDecision;
}

/** Ends an import: deletes its staged files, except those of saved plans. Never rejects. */
export function releaseStagedFiles(): AppThunk {
  return async (_dispatch, getState, services) => {
    if (!getState().session.user) return;
    const isSaved = ({ projectId, key }: FileReference): boolean =>
      Object.values(selectProjectTables(getState(), projectId).plan).some(
        ({ pdfKey }) => pdfKey === key,
      );

    try {
      const { fileStore, replica } = services.getWorkspace();
      // The screen can be left while its save is being written.
      await replica.waitForMutations();
      const { stagedFiles } = replica.getValues();
      if (stagedFiles.length === 0) return;
      await fileStore.deleteUnusedFiles(stagedFiles.filter((file) => !isSaved(file)));
      await replica.commitMutation(() => ({ values: { stagedFiles: [] } }));
    } catch (error) {
      // After a full disk, the next launch clears the list.
      if (!(error instanceof StorageError)) console.warn('Cannot release stagedFiles', error);
    }
  };
}

function stageFile(projectId: string, bytes: Uint8Array): AppThunk<Promise<FileReference>> {
  return async (_dispatch, _getState, services) => {
    const { fileStore, replica } = services.getWorkspace();
    const file: FileReference = { projectId, key: createId(), format: 'pdf' };
    // Listed before it is written, so that the next launch finds it if the app is killed.
    await replica.commitMutation(() => ({
      values: { stagedFiles: [...replica.getValues().stagedFiles, file] },
    }));
    await fileStore.writeFile(file, bytes);
    return file;
  };
}

/** Converts the page of each of `assignments` to a plan file. A rejection leaves no file. */
export function stagePlans(
  projectId: string,
  source: SourceDocument,
  assignments: PageAssignment[],
  { onProgress, signal }: ProgressOptions = {},
): AppThunk<Promise<StagedPlan[]>> {
  return async (dispatch) => {
    const plans: StagedPlan[] = [];
    try {
      for (const [index, assignment] of assignments.entries()) {
        const { bytes, ...pageSize } = await importPage(source, assignment.pageIndex, {
          signal,
          onProgress: (fraction) => onProgress?.((index + fraction) / assignments.length),
        });
        const { key: pdfKey } = await dispatch(stageFile(projectId, bytes));
        plans.push({ ...assignment, ...pageSize, projectId, pdfKey });
      }
      throwIfCancelled(signal);
      return plans;
    } catch (error) {
      await dispatch(releaseStagedFiles());
      throw error;
    }
  };
}

/** Saves all of `plans` with their new floors and annotations, or nothing. It can be retried. */
export function saveStagedPlans(projectId: string, plans: StagedPlan[]): AppThunk {
  return async (dispatch, getState) => {
    const tables = selectProjectTables(getState(), projectId);
    const changes = plans.flatMap((plan) => {
      const { floorId, floorCreation, pdfKey, pageIndex, pageWidth, pageHeight } = plan;
      const fields = { floorId, pdfKey, page: pageIndex + 1, pageWidth, pageHeight };
      const planChanges = buildPlanImport(tables, projectId, fields, plan.decision);
      return floorCreation ? [floorCreation, ...planChanges] : planChanges;
    });
    await dispatch(saveChanges(changes, plans.map(getPlanFile)));
    await dispatch(releaseStagedFiles());
  };
}
