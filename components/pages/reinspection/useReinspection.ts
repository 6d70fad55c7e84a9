import { useRoute } from '@react-navigation/native';

import { useAdapters } from '@/components/common/adaptersContext';
import { absorbDoubleTap } from '@/components/common/doubleTap';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { type PendingTasks, usePendingTasks } from '@/components/common/usePendingTasks';
import type { DefectDetails } from '@/domain/defectDetails';
import type { ReinspectionResult } from '@/domain/reinspection';
import { EMPTY_RESULT_DRAFT, type ResultDraft } from '@/domain/reinspectionDraft';
import type { ReinspectionFilter } from '@/domain/reinspectionFilter';
import {
  completeDefect,
  type ReinspectionSession,
  restoreDraft,
  setDraft,
  startSession,
} from '@/domain/reinspectionSession';
import { useAppDispatch, useDefectDetails, useProjectTables } from '@/services/redux/hooks';
import { saveReinspectionResult } from '@/services/redux/thunks/reinspection';
import type { StackParams } from '@/types/navigation';

import { useStoredSession } from './useStoredSession';
import { useUndoneDraft } from './useUndoneDraft';

/** The photos come from the defect's draft. */
export type ResultInput = Omit<ReinspectionResult, 'photos'>;

export interface Reinspection {
  projectId: string;
  /** Whether the screen was opened for one defect, and closes after its result. */
  isSingleDefect: boolean;
  session: ReinspectionSession;
  tasks: PendingTasks;
  isSaving: boolean;
  /** True while a photo is prepared or a result is saved, when the defect must stay on screen. */
  isBusy: boolean;
  setCurrentIndex(index: number): void;
  /** Starts a new sequence, with the pending defects that match. */
  applyFilter(filter: ReinspectionFilter): void;
  getDraft(defectId: string): ResultDraft;
  updateDraft(defectId: string, getValues: (draft: ResultDraft) => Partial<ResultDraft>): void;
  saveResult(details: DefectDetails, input: ResultInput): void;
}

export interface ReinspectionProps {
  reinspection: Reinspection;
}

function getDraft({ draftsByDefectId }: ReinspectionSession, defectId: string): ResultDraft {
  return draftsByDefectId[defectId] ?? EMPTY_RESULT_DRAFT;
}

export function useReinspection(params: StackParams['Reinspection']): Reinspection {
  const { projectId } = params;
  const isSingleDefect = params.defectId !== undefined;
  const dispatch = useAppDispatch();
  const routeKey = useRoute().key;
  const { device } = useAdapters();
  const defects = useDefectDetails(projectId);
  const defectTable = useProjectTables(projectId).defect;
  const tasks = usePendingTasks();
  const [runSave, isSaving] = useAsyncAction((save: () => Promise<void>) => save());
  const [session, setSession] = useStoredSession(params, {
    isBusy: tasks.isBusy,
    isSubmitted: isSaving,
  });

  useUndoneDraft((defectId, draft) =>
    setSession((current) => restoreDraft(current, defectId, draft)),
  );

  async function saveResult(details: DefectDetails, input: ResultInput): Promise<void> {
    const draft = getDraft(session, details.defect.id);
    const result = { ...input, photos: draft.photos };
    const write = dispatch(saveReinspectionResult(details, result, { routeKey, draft }));
    // The screen that a single defect returns to does not expect the second tap.
    await (isSingleDefect ? absorbDoubleTap(write) : write);
    device.playHaptic('success');
    setSession((current) => completeDefect(current, defectTable, details.defect.id));
  }

  return {
    projectId,
    isSingleDefect,
    session,
    tasks,
    isSaving,
    isBusy: tasks.isBusy || isSaving,
    setCurrentIndex: (currentIndex) => setSession((current) => ({ ...current, currentIndex })),
    applyFilter: (filter) => setSession((current) => startSession({ ...current, filter }, defects)),
    getDraft: (defectId) => getDraft(session, defectId),
    updateDraft: (defectId, getValues) =>
      setSession((current) => {
        const draft = getDraft(current, defectId);
        return setDraft(current, defectId, { ...draft, ...getValues(draft) });
      }),
    saveResult: (details, input) => runSave(() => saveResult(details, input)),
  };
}
