import { setTimeout as sleep } from 'node:timers/promises';

import { hasEffect } from '@/domain/changes';
import type { FileReference, RecordChange } from '@/types/sync';

import type { OperationContext, OperationResult } from './context';
import type { Action, HashedFile } from '../oracle/journal';

const PAUSE_DURATIONS_MS = [0, 5, 40];
const UNDO_PROBABILITY = 0.25;

/** Runs `enqueue`, and writes its outcome to the journal. */
async function recordSave(
  { index, device, journal }: OperationContext,
  changes: RecordChange[],
  files: HashedFile[],
  enqueue: (references: FileReference[]) => Promise<void>,
): Promise<Action> {
  const action = journal.recordAction({ ...device.actor, operationIndex: index, changes, files });
  try {
    await enqueue(files.map(({ projectId, key, format }) => ({ projectId, key, format })));
    action.outcome = 'saved';
    return action;
  } catch (error) {
    action.outcome = 'failed';
    throw error;
  }
}

/** Saves as the app's `saveChanges` does. */
export async function saveAction(
  context: OperationContext,
  builtChanges: RecordChange[],
  files: HashedFile[] = [],
): OperationResult {
  const { replica, syncEngine } = context.workspace;
  const changes = builtChanges.filter(hasEffect);
  if (changes.length === 0) return 'skipped';
  await recordSave(context, changes, files, (references) => replica.enqueue(changes, references));
  syncEngine.requestSync();
}

/** Saves as `saveReinspectionResult` does, starts a sync, and then undoes or resumes the action. */
export async function saveUndoableAction(
  context: OperationContext,
  changes: RecordChange[],
  files: HashedFile[],
): OperationResult {
  const { index, random, workspace } = context;
  const { pausedActions } = workspace.syncEngine;
  const id = String(index);
  const action = await recordSave(context, changes, files, (references) =>
    pausedActions.enqueueAction({ id, changes, files: references }, () => undefined),
  );
  workspace.syncEngine.requestSync();
  await sleep(random.pickItem(PAUSE_DURATIONS_MS));
  if (!random.drawBoolean(UNDO_PROBABILITY)) return pausedActions.resumeAllActions();

  action.isUndoRequested = true;
  action.outcome = 'interrupted';
  try {
    action.outcome = (await pausedActions.undoAction(id)) ? 'undone' : 'saved';
  } catch (error) {
    action.outcome = 'saved';
    await pausedActions.resumeAllActions();
    throw error;
  }
}
