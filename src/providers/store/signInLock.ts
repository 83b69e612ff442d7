import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import { signedIn } from './session';

const FAILURES_BEFORE_LOCK = 5;
export const LOCK_MS = 60_000;

const initialState = { failures: 0, lockedUntil: 0 };

/** The form's own lock. The backend's throttle is what really stops guessing. */
export const signInLockSlice = createSlice({
  name: 'signInLock',
  initialState,
  reducers: {
    signInRefused(state, { payload }: PayloadAction<{ at: number }>) {
      const failures = state.failures + 1;
      return failures < FAILURES_BEFORE_LOCK
        ? { ...state, failures }
        : { failures: 0, lockedUntil: payload.at + LOCK_MS };
    },
    lockLifted: () => initialState,
  },
  extraReducers: (builder) => builder.addCase(signedIn, () => initialState),
});

export const { signInRefused, lockLifted } = signInLockSlice.actions;
