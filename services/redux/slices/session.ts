import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { User } from '@/types/records';

type InactiveStatus = 'signedOut' | 'expired' | 'storageFailed';

interface SessionState {
  status: 'restoring' | 'signedIn' | InactiveStatus;
  user: User | null;
}

const initialState: SessionState = { status: 'restoring', user: null };

export const sessionSlice = createSlice({
  name: 'session',
  initialState,
  reducers: {
    startSession: (_, action: PayloadAction<User>): SessionState => ({
      status: 'signedIn',
      user: action.payload,
    }),
    updateUser(state, action: PayloadAction<User>) {
      state.user = action.payload;
    },
    endSession: (_, action: PayloadAction<InactiveStatus>): SessionState => ({
      status: action.payload,
      user: null,
    }),
  },
});

export const { startSession, updateUser, endSession } = sessionSlice.actions;
