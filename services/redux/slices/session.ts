import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { User } from '@/types/records';

type InactiveStatus = 'signedOut' | 'storageFailed' | 'updateRequired';

interface SessionState {
  status: 'restoring' | 'nameRequired' | 'signedIn' | InactiveStatus;
  user: User | null;
  /** The account has no valid token: its stored data stays open, and nothing is synced. */
  isExpired: boolean;
  /** Whether Sign-in covers the screens of an expired session. */
  isSignInOpen: boolean;
}

const initialState: SessionState = {
  status: 'restoring',
  user: null,
  isExpired: false,
  isSignInOpen: false,
};

export const sessionSlice = createSlice({
  name: 'session',
  initialState,
  reducers: {
    startSession: (
      _,
      { payload }: PayloadAction<{ user: User; isNameRequired: boolean }>,
    ): SessionState => ({
      ...initialState,
      status: payload.isNameRequired ? 'nameRequired' : 'signedIn',
      user: payload.user,
    }),
    updateUser(state, { payload: user }: PayloadAction<User>) {
      state.user = user;
      if (state.status === 'nameRequired' && user.name !== '') state.status = 'signedIn';
    },
    markSessionExpired(state) {
      state.status = 'signedIn';
      state.isExpired = true;
      state.isSignInOpen = true;
    },
    openSignIn(state) {
      state.isSignInOpen = true;
    },
    closeSignIn(state) {
      state.isSignInOpen = false;
    },
    endSession: (_, action: PayloadAction<InactiveStatus>): SessionState => ({
      ...initialState,
      status: action.payload,
    }),
  },
});

export const { startSession, updateUser, markSessionExpired, openSignIn, closeSignIn, endSession } =
  sessionSlice.actions;
