import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { DraftEdits } from '@/domain/reinspectionDraft';
import type { Defect } from '@/types/records';

import { endSession } from './session';

/** The re-inspection screen on which a result was given, and its input. */
export interface ResultSource {
  routeKey: string;
  draft: DraftEdits;
}

export interface UndoableResult {
  actionId: string;
  /** The defect with the result applied. */
  defect: Defect;
  /** `null` for a result that was given on the defect's own screen. */
  source: ResultSource | null;
}

interface ReinspectionState {
  /** The results whose sending is paused, oldest first. */
  undoableResults: UndoableResult[];
  /** Kept until the re-inspection screen of `routeKey` has restored it. */
  undoneDraft: { routeKey: string; defectId: string; draft: DraftEdits } | null;
}

const initialState: ReinspectionState = { undoableResults: [], undoneDraft: null };

export const reinspectionSlice = createSlice({
  name: 'reinspection',
  initialState,
  reducers: {
    addUndoableResult(state, action: PayloadAction<UndoableResult>) {
      state.undoableResults.push(action.payload);
    },
    removeUndoableResult(state, action: PayloadAction<string>) {
      state.undoableResults = state.undoableResults.filter(
        ({ actionId }) => actionId !== action.payload,
      );
    },
    setUndoneDraft(state, action: PayloadAction<ReinspectionState['undoneDraft']>) {
      state.undoneDraft = action.payload;
    },
  },
  extraReducers(builder) {
    builder.addCase(endSession, () => initialState);
  },
});

export const { addUndoableResult, removeUndoableResult, setUndoneDraft } =
  reinspectionSlice.actions;
