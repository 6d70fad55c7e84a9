import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';

import { useAdapters } from '@/components/common/adaptersContext';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { buildChange } from '@/domain/changes';
import { getPosition } from '@/domain/defects';
import type { Point } from '@/domain/planGeometry';
import { mapPositionToPlan } from '@/domain/plans';
import { findRecord } from '@/domain/projectTables';
import { useAppDispatch, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Defect, Plan, PlanPosition } from '@/types/records';

export interface MarkerMove {
  defect: Defect;
  /** The saved position; `null` when it is outside the page. */
  origin: Point | null;
  /** The position to save; `null` until a defect from outside the page is given one. */
  position: Point | null;
  hasMoved: boolean;
  isSaving: boolean;
  isDragging: boolean;
  setPosition(position: Point, isDragging?: boolean): void;
  saveMove(): Promise<void>;
  endMove(): void;
}

interface MoveDraft {
  defectId: string;
  /** Names its plan, since a colleague's new revision can arrive before it is saved. */
  target?: PlanPosition;
  isDragging: boolean;
}

interface MoveListeners {
  onStart(defectId: string): void;
  onSaved(): void;
}

/** Returns the move in progress, if any, and the function that starts one. */
export function useMarkerMove(
  plan: Plan,
  { onStart, onSaved }: MoveListeners,
): [move: MarkerMove | null, startMove: (defectId: string) => void] {
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const tables = useProjectTables(plan.projectId);
  const isReadOnly = useIsReadOnly(plan.projectId);
  const [draft, setDraft] = useState<MoveDraft>();
  const defect = isReadOnly ? undefined : findRecord(tables.defect, draft?.defectId);

  const endMove = (): void => setDraft(undefined);
  // Once the marker has moved, the back button reaches the panel's DiscardGuard instead.
  useCloseOnBack(useIsFocused() && defect !== undefined && !draft?.target, endMove);

  const [saveMove, isSaving] = useAsyncAction(async () => {
    if (!defect || !draft?.target) return;
    await dispatch(saveChanges([buildChange('defect', defect, 'upsert', draft.target)]));
    device.playHaptic('success');
    endMove();
    onSaved();
  });

  function startMove(defectId: string): void {
    onStart(defectId);
    setDraft({ defectId, isDragging: false });
  }

  if (!draft || !defect) return [null, startMove];

  const savedPosition = getPosition(defect);
  const origin = savedPosition && mapPositionToPlan(tables, savedPosition, plan);
  const target = draft.target && mapPositionToPlan(tables, draft.target, plan);
  const position = target ?? origin;

  function setPosition({ x, y }: Point, isDragging = false): void {
    setDraft((current) => current && { ...current, target: { planId: plan.id, x, y }, isDragging });
  }

  const { isDragging } = draft;
  const state = { defect, origin, position, hasMoved: Boolean(target), isSaving, isDragging };
  return [{ ...state, setPosition, saveMove, endMove }, startMove];
}
