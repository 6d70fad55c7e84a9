import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { PreviewSource } from '@/domain/reportContent';

import { endSession } from './session';

/** The source of the last preview. It is not stored: the editor rebuilds an unsigned preview. */
const initialState = null as PreviewSource | null;

export const reportPreviewSlice = createSlice({
  name: 'reportPreview',
  initialState,
  reducers: {
    setPreviewSource: (_, action: PayloadAction<PreviewSource>) => action.payload,
    acceptDefectChanges: (source) => source && { ...source, areDefectChangesAccepted: true },
  },
  extraReducers(builder) {
    builder.addCase(endSession, () => initialState);
  },
});

export const { acceptDefectChanges, setPreviewSource } = reportPreviewSlice.actions;
