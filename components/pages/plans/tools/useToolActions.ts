import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import {
  buildAnnotationCreation,
  buildAnnotationDeletion,
  buildAnnotationEdit,
  buildScaleChange,
} from '@/domain/annotationActions';
import {
  createDraft,
  getDraftContent,
  hasUnsavedChanges,
  undoPointChange,
} from '@/domain/annotationDrafts';
import { formatScale } from '@/domain/planScale';
import type { Annotation, Plan } from '@/types/records';

import type { DraftState } from './useDraft';
import { useUndoHistory } from './useUndoHistory';

export interface ToolActions {
  canUndo: boolean;
  saveAnnotation(): Promise<void>;
  saveScale(scaleMetresPerUnit: number): Promise<void>;
  deleteAnnotation(annotation: Annotation): Promise<void>;
  /** Reverts the draft's last change or, if the draft has none, the last saved action. */
  undoLastChange(): Promise<void>;
  /** Call it after any other write, which the user would otherwise expect Undo to revert. */
  clearUndoHistory(): void;
}

/** The writes of the tools. One runs at a time, and a failed one leaves the draft as it is. */
export function useToolActions(
  plan: Plan,
  annotations: Annotation[],
  { draft, setDraft, updateDraft }: DraftState,
): ToolActions {
  const { t } = useTranslation();
  const { device } = useAdapters();
  const { lastEntry, saveAction, revertEntry, clearUndoHistory } = useUndoHistory(
    plan,
    annotations,
  );
  const [runAction] = useAsyncAction((action: () => Promise<void>) => action());
  const isDraftChanged = draft !== null && hasUnsavedChanges(draft);

  async function saveAnnotation(): Promise<void> {
    if (!draft || draft.tool === 'scale') return;
    const { source, tool } = draft;
    const content = getDraftContent(tool, draft);
    await saveAction(
      source ? buildAnnotationEdit(plan, source, content) : buildAnnotationCreation(plan, content),
    );
    device.playHaptic('success');
    setDraft(source ? null : createDraft(plan.id, tool));
  }

  async function saveScale(scaleMetresPerUnit: number): Promise<void> {
    await saveAction(buildScaleChange(plan, annotations, scaleMetresPerUnit));
    device.playHaptic('success');
    showToast('success', t('planTools.scale.saved', { scale: formatScale(scaleMetresPerUnit) }));
    setDraft(draft?.nextTool ? createDraft(plan.id, draft.nextTool) : null);
  }

  async function deleteAnnotation(annotation: Annotation): Promise<void> {
    await saveAction(buildAnnotationDeletion(annotation));
    showToast('success', t('planTools.deleted'));
    setDraft(null);
  }

  async function undoLastChange(): Promise<void> {
    if (isDraftChanged) return updateDraft(undoPointChange);
    if (!lastEntry) return;
    await revertEntry(lastEntry);
    showToast('success', t(`planTools.undone.${lastEntry.action}`));
  }

  return {
    canUndo: isDraftChanged ? draft.undoStack.length > 0 : lastEntry !== undefined,
    saveAnnotation: () => runAction(saveAnnotation),
    saveScale: (scaleMetresPerUnit) => runAction(() => saveScale(scaleMetresPerUnit)),
    deleteAnnotation: (annotation) => runAction(() => deleteAnnotation(annotation)),
    undoLastChange: () => runAction(undoLastChange),
    clearUndoHistory,
  };
}
