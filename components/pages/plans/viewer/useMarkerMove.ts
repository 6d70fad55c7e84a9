import { useIsFocused } from '@react-navigation/native';
import { useRef, useState } from 'react';

import { useAdapters } from '@/components/common/adaptersContext';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { buildChange } from '@/domain/changes';
import { getPosition } from '@/domain/defects';
import type { Point } from '@/domain/planGeometry';
import { GRIP_OFFSET } from '@/domain/planHandles';
import { mapPositionToPlan } from '@/domain/plans';
import { findRecord } from '@/domain/projectTables';
import { useAppDispatch, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Defect, Plan, PlanPosition } from '@/types/records';

import type { MarkerSelection } from '../markers/useMarkerSelection';

export interface MarkerMove {
  defect: Defect;
  /** The saved position; `null` when it is outside the page. */
  origin: Point | null;
  /** The position to save; `null` until a defect from outside the page is given one. */
  position: Point | null;
  hasMoved: boolean;
  isSaving: boolean;
  setPosition(position: Point): void;
  /** Sets the position, and keeps its grip clear of the panel. */
  placeMarker(position: Point): void;
  handlePanelLayout(top: number): void;
  saveMove(): Promise<void>;
  endMove(): void;
}

interface MoveDraft {
  defectId: string;
  /** Names its plan, since a colleague's new revision can arrive before it is saved. */
  target?: PlanPosition;
}

/** Returns the move in progress, if any, and the function that starts one. */
export function useMarkerMove(
  plan: Plan,
  selection: MarkerSelection,
  onSaved: () => void,
): [move: MarkerMove | null, startMove: (defectId: string) => void] {
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const tables = useProjectTables(plan.projectId);
  const isReadOnly = useIsReadOnly(plan.projectId);
  const [draft, setDraft] = useState<MoveDraft>();
  const panelTopRef = useRef(Infinity);
  const defect = isReadOnly ? undefined : findRecord(tables.defect, draft?.defectId);

  const endMove = (): void => setDraft(undefined);
  // Once the dot has moved, the back button reaches the panel's DiscardGuard instead.
  useCloseOnBack(useIsFocused() && defect !== undefined && !draft?.target, endMove);

  const [saveMove, isSaving] = useAsyncAction(async () => {
    if (!defect || !draft?.target) return;
    await dispatch(saveChanges([buildChange('defect', defect, 'upsert', draft.target)]));
    device.playHaptic('success');
    endMove();
    onSaved();
  });

  function startMove(defectId: string): void {
    selection.selectDefect(defectId);
    setDraft({ defectId });
  }

  if (!defect) return [null, startMove];

  const savedPosition = getPosition(defect);
  const origin = savedPosition && mapPositionToPlan(tables, savedPosition, plan);
  const target = draft?.target && mapPositionToPlan(tables, draft.target, plan);
  const position = target ?? origin;

  const setPosition = ({ x, y }: Point): void =>
    setDraft((current) => current && { ...current, target: { planId: plan.id, x, y } });
  const revealHandle = (point: Point): void =>
    selection.revealPosition(point, panelTopRef.current - GRIP_OFFSET);

  function placeMarker(point: Point): void {
    setPosition(point);
    revealHandle(point);
  }

  function handlePanelLayout(top: number): void {
    panelTopRef.current = top;
    if (position) revealHandle(position);
  }

  const state = { defect, origin, position, hasMoved: Boolean(target), isSaving };
  return [{ ...state, setPosition, placeMarker, handlePanelLayout, saveMove, endMove }, startMove];
}
