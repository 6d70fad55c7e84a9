import { useState } from 'react';

import type { SheetState } from '@/components/common/Sheet';
import { type Draft, hasUnsavedChanges, reconcileDraft } from '@/domain/annotationDrafts';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { Annotation, Plan } from '@/types/records';

export interface DraftState {
  draft: Draft | null;
  setDraft(draft: Draft | null): void;
  updateDraft(update: (draft: Draft) => Draft): void;
  /** Like `setDraft`, but opens `discardSheet` first if that would lose changes. */
  requestDraft(draft: Draft | null): void;
  discardSheet: SheetState & { onConfirm(): void };
}

export function useDraft(plan: Plan, annotations: Annotation[]): DraftState {
  const isReadOnly = useIsReadOnly(plan.projectId);
  const [storedDraft, setDraft] = useState<Draft | null>(null);
  const [request, setRequest] = useState<{ nextDraft: Draft | null }>();

  function getCurrentDraft(candidate: Draft | null): Draft | null {
    return candidate && !isReadOnly ? reconcileDraft(candidate, plan.id, annotations) : null;
  }
  const draft = getCurrentDraft(storedDraft);

  return {
    draft,
    setDraft,
    updateDraft(update) {
      setDraft((previousDraft) => {
        const currentDraft = getCurrentDraft(previousDraft);
        return currentDraft && update(currentDraft);
      });
    },
    requestDraft(nextDraft) {
      if (draft && hasUnsavedChanges(draft)) setRequest({ nextDraft });
      else setDraft(nextDraft);
    },
    discardSheet: {
      isOpen: request !== undefined,
      onClose: () => setRequest(undefined),
      onConfirm: () => setDraft(request?.nextDraft ?? null),
    },
  };
}
