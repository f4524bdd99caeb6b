// Who is signed in, which decides what the navigator shows.
import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { useSelector } from 'react-redux';
import type { Profile } from '../records/types';

interface SessionState {
  phase: 'starting' | 'signedOut' | 'signedIn';
  /** Null until Language Setup is done. */
  profile: Profile | null;
}

export const sessionSlice = createSlice({
  name: 'session',
  initialState: { phase: 'starting', profile: null } as SessionState,
  reducers: {
    accountOpened: (_, { payload }: PayloadAction<Profile | null>) => ({
      phase: 'signedIn' as const,
      profile: payload,
    }),
    accountClosed: () => ({ phase: 'signedOut' as const, profile: null }),
    profileSaved(state, { payload }: PayloadAction<Profile>) {
      state.profile = payload;
    },
  },
  selectors: { selectPhase: state => state.phase, selectProfile: state => state.profile },
});

export const { accountOpened, accountClosed, profileSaved } = sessionSlice.actions;
export const { selectPhase, selectProfile } = sessionSlice.selectors;

/** For screens past Language Setup, which the navigator mounts only while there is a profile. */
export function useProfile(): Profile {
  return useSelector(selectProfile) as Profile;
}
