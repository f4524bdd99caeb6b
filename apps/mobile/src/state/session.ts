// Who is signed in, which decides what the navigator shows.
import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { useSelector } from 'react-redux';
import type { Profile } from '../records/types';

export type StartProblem = 'keychain' | 'newerRecords' | 'storage' | 'otherTab' | 'insecurePage';

/** Why the learner is back on Welcome, when they did not just sign out. */
export type Farewell = 'sessionEnded' | 'deleted' | 'wipeUnfinished';

interface OpenedAccount {
  /** Null until Language Setup is done. */
  profile: Profile | null;
  /** A new code that the learner has yet to see. It is never stored. */
  recoveryCode?: string;
}

interface SessionState extends OpenedAccount {
  phase: 'starting' | 'signedOut' | 'signedIn';
  startProblem?: StartProblem;
  farewell?: Farewell;
}

export const sessionSlice = createSlice({
  name: 'session',
  initialState: { phase: 'starting', profile: null } as SessionState,
  reducers: {
    startProblemChanged(state, { payload }: PayloadAction<StartProblem | undefined>) {
      state.startProblem = payload;
    },
    accountOpened: (_, { payload }: PayloadAction<OpenedAccount>): SessionState => ({
      phase: 'signedIn',
      ...payload,
    }),
    accountClosed: (): SessionState => ({ phase: 'signedOut', profile: null }),
    farewellGiven(state, { payload }: PayloadAction<Farewell>) {
      if (state.phase === 'signedOut') state.farewell = payload;
    },
    profileSaved(state, { payload }: PayloadAction<Profile>) {
      state.profile = payload;
      state.recoveryCode = undefined;
    },
    recoveryCodeSeen(state) {
      state.recoveryCode = undefined;
    },
  },
  selectors: {
    selectPhase: state => state.phase,
    selectProfile: state => state.profile,
    selectStartProblem: state => state.startProblem,
    selectFarewell: state => state.farewell,
    selectRecoveryCode: state => state.recoveryCode,
  },
});

export const {
  startProblemChanged,
  accountOpened,
  accountClosed,
  farewellGiven,
  profileSaved,
  recoveryCodeSeen,
} = sessionSlice.actions;
export const {
  selectPhase,
  selectProfile,
  selectStartProblem,
  selectFarewell,
  selectRecoveryCode,
} = sessionSlice.selectors;

/** For screens past Language Setup, which the navigator mounts only while there is a profile. */
export function useProfile(): Profile {
  return useSelector(selectProfile) as Profile;
}
