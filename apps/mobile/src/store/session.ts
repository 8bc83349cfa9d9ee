import type {User} from '@badge/contract';
import {createSlice, type PayloadAction} from '@reduxjs/toolkit';

/** Why a session ended, when the user did not simply sign out. */
export type SignOutCause = 'session_ended' | 'pin_failures' | 'pin_forgotten' | 'account_deleted';

export interface SessionState {
  user: User | null;
  locked: boolean;
  /** Registered just now, and so starts at verification. */
  isNew: boolean;
  /** Registered just now with an address that already had an account. Unlock says so. */
  alreadyRegistered?: boolean;
  ended: {cause: SignOutCause; email: string} | null;
}

const initialState: SessionState = {user: null, locked: false, isNew: false, ended: null};

export const sessionSlice = createSlice({
  name: 'session',
  initialState,
  reducers: {
    began: (_, {payload}: PayloadAction<Omit<SessionState, 'ended'>>) => ({...payload, ended: null}),
    userChanged: (state, {payload}: PayloadAction<User>) => ({...state, user: payload}),
    locked: state => ({...state, locked: true, isNew: false, alreadyRegistered: false}),
    unlocked: state => ({...state, locked: false}),
    ended: ({user}, {payload: cause}: PayloadAction<SignOutCause | undefined>) => ({
      ...initialState,
      ended: cause && user ? {cause, email: user.email} : null,
    }),
  },
});
