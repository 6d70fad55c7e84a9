import { useMemo } from 'react';

import {
  createDraft,
  type DraftResult,
  evaluateDraft,
  hasUnsavedChanges,
  isWaitingForScale,
  type Tool,
} from '@/domain/annotationDrafts';
import { listAnnotations } from '@/domain/annotations';
import { applyTap, selectAnnotation } from '@/domain/annotationTaps';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Annotation, Plan } from '@/types/records';

import { type DraftState, useDraft } from './useDraft';
import { type ToolActions, useToolActions } from './useToolActions';
import { buildShapes, findShapeAtPoint, layOutVisibleShapes } from '../annotations/shapeLayout';
import type { PlanTap } from '../canvas/usePlanGesture';

export interface PlanTools
  extends ToolActions, Pick<DraftState, 'draft' | 'updateDraft' | 'discardSheet'> {
  plan: Plan;
  annotations: Annotation[];
  /** Whether a tool is open or an annotation is selected. */
  isActive: boolean;
  draftResult: DraftResult;
  handleTap(tap: PlanTap): void;
  openTool(tool: Tool): void;
  closeTool(): void;
  setIsFormOpen(isFormOpen: boolean): void;
}

export function usePlanTools(plan: Plan): PlanTools {
  const isReadOnly = useIsReadOnly(plan.projectId);
  const tables = useProjectTables(plan.projectId);
  const annotations = useMemo(() => listAnnotations(tables, plan.id), [tables, plan.id]);
  const draftState = useDraft(plan, annotations);
  const actions = useToolActions(plan, annotations, draftState);
  const { draft, setDraft, updateDraft, requestDraft, discardSheet } = draftState;

  function handleSelectionTap({ view, point }: PlanTap): void {
    const shapes = buildShapes(annotations, view.page, plan.scaleMetresPerUnit);
    const shape = findShapeAtPoint(layOutVisibleShapes(shapes, view), point);
    const annotation = annotations.find(({ id }) => id === shape?.id);
    setDraft(annotation ? selectAnnotation(annotation, view, point) : null);
  }

  function handleTap(tap: PlanTap): void {
    if (isReadOnly) return;
    if (!draft) return handleSelectionTap(tap);
    if (isWaitingForScale(draft, plan)) return;

    const nextDraft = applyTap(draft, tap.view, tap.point);
    if (nextDraft) setDraft(nextDraft);
    else if (draft.source && !hasUnsavedChanges(draft)) handleSelectionTap(tap);
  }

  function openTool(tool: Tool): void {
    const nextTool = draft && isWaitingForScale(draft, plan) ? draft.tool : undefined;
    requestDraft({ ...createDraft(plan.id, tool), nextTool });
  }

  return {
    ...actions,
    plan,
    annotations,
    draft,
    updateDraft,
    discardSheet,
    isActive: draft !== null,
    draftResult: draft ? evaluateDraft(draft, plan) : {},
    handleTap,
    openTool,
    closeTool: () => requestDraft(null),
    setIsFormOpen: (isFormOpen) => updateDraft((current) => ({ ...current, isFormOpen })),
  };
}
