import { useRoute } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { extendToDoubleTapTimeout } from '@/components/common/doubleTap';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { type PendingTasks, usePendingTasks } from '@/components/common/usePendingTasks';
import type { DefectDetails } from '@/domain/defectDetails';
import { formatDefectNumber, isOpen } from '@/domain/defects';
import type { ReinspectionResult } from '@/domain/reinspection';
import {
  buildResultDraft,
  type DraftEdits,
  hasDraftContent,
  type ResultDraft,
} from '@/domain/reinspectionDraft';
import type { ReinspectionFilter } from '@/domain/reinspectionFilter';
import {
  completeDefect,
  type ReinspectionSession,
  removeDraft,
  restoreDraft,
  setDraft,
  startReinspection,
} from '@/domain/reinspectionSession';
import { createSnapshot } from '@/domain/reinspectionSnapshot';
import { useAppDispatch, useDefectDetails, useProjectTables } from '@/services/redux/hooks';
import { discardDraftPhotos } from '@/services/redux/thunks/files';
import { saveReinspectionResult } from '@/services/redux/thunks/reinspection';
import type { StackParams } from '@/types/navigation';
import type { Defect } from '@/types/records';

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
  getDraft(defect: Defect): ResultDraft;
  updateDraft(defect: Defect, getEdits: (draft: ResultDraft) => DraftEdits): void;
  saveResult(details: DefectDetails, input: ResultInput): void;
}

export interface ReinspectionProps {
  reinspection: Reinspection;
}

export function useReinspection(params: StackParams['Reinspection']): Reinspection {
  const { projectId } = params;
  const isSingleDefect = params.defectId !== undefined;
  const { t } = useTranslation();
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
    const draft = session.draftsByDefectId[details.defect.id] ?? {};
    const result = { ...input, photos: draft.photos ?? [] };
    const nextSession = completeDefect(session, defectTable, details.defect.id);
    const snapshot = isSingleDefect ? undefined : createSnapshot(nextSession);
    const write = dispatch(saveReinspectionResult(details, result, { routeKey, draft }, snapshot));
    // The screen that a single defect returns to does not expect the second tap.
    await (isSingleDefect ? extendToDoubleTapTimeout(write) : write);
    device.playHaptic('success');
    setSession((current) => completeDefect(current, defectTable, details.defect.id));
  }

  /** Drops the current defect's draft if that defect was closed or deleted, and so takes no result. */
  function dropObsoleteDraft(): void {
    const defectId = session.defectIds[session.currentIndex];
    if (defectId === undefined) return;
    const defect = defectTable[defectId];
    const edits = session.draftsByDefectId[defectId] ?? {};
    if ((defect && isOpen(defect)) || !hasDraftContent(edits)) return;
    setSession((current) => removeDraft(current, defectId));
    void dispatch(discardDraftPhotos(projectId, edits.photos ?? []));
    showToast(
      'info',
      defect
        ? t('reinspection.droppedDraft.closed', { number: formatDefectNumber(defect) })
        : t('reinspection.droppedDraft.deleted'),
    );
  }

  return {
    projectId,
    isSingleDefect,
    session,
    tasks,
    isSaving,
    isBusy: tasks.isBusy || isSaving,
    setCurrentIndex(currentIndex) {
      dropObsoleteDraft();
      setSession((current) => ({ ...current, currentIndex }));
    },
    applyFilter(filter) {
      dropObsoleteDraft();
      setSession((current) => startReinspection({ ...current, filter }, defects));
    },
    getDraft: (defect) => buildResultDraft(defect, session.draftsByDefectId[defect.id]),
    updateDraft: (defect, getEdits) =>
      setSession((current) => {
        const edits = current.draftsByDefectId[defect.id];
        const newEdits = getEdits(buildResultDraft(defect, edits));
        return setDraft(current, defect.id, { ...edits, ...newEdits });
      }),
    saveResult: (details, input) => runSave(() => saveResult(details, input)),
  };
}
