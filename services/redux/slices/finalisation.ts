import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import { endSession } from './session';

export type FinalisationStep = 'syncing' | 'drawing' | 'uploading';

export type FinalisationRun =
  { status: 'running'; step: FinalisationStep } | { status: 'failed'; error: unknown };

/** The running or failed Finalise, by report id. The requests are in `finalisingReportIds`. */
const initialState: Record<string, FinalisationRun | undefined> = {};

export const finalisationSlice = createSlice({
  name: 'finalisation',
  initialState,
  reducers: {
    setFinalisationRun(state, action: PayloadAction<{ reportId: string; run?: FinalisationRun }>) {
      state[action.payload.reportId] = action.payload.run;
    },
  },
  extraReducers(builder) {
    builder.addCase(endSession, () => initialState);
  },
});

export const { setFinalisationRun } = finalisationSlice.actions;
