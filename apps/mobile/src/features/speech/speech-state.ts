// What is being said at a tap, for the screens to show.
import type { NativeLang } from '@phrase/contract';
import { NO_TAP, type TapState } from '@phrase/playback';
import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { watchVoices } from '../../device/voice-settings';
import { currentScope } from '../../state/account-scope';
import { rootReducer, type AppState, type AppThunk } from '../../state/root-reducer';
import { selectReviewSettings, selectVoiceWish, speaker, taps } from './speaker';

interface SpeechState {
  tap: TapState;
  /** Goes up whenever the device's voices have been read anew. */
  voicesVersion: number;
}

declare module '../../state/root-reducer' {
  interface InjectedSlices {
    speech: SpeechState;
  }
}

const slice = createSlice({
  name: 'speech',
  initialState: { tap: NO_TAP, voicesVersion: 0 } as SpeechState,
  reducers: {
    tapChanged: (state, { payload }: PayloadAction<TapState>) => ({ ...state, tap: payload }),
    voicesRead: state => ({ ...state, voicesVersion: state.voicesVersion + 1 }),
  },
}).injectInto(rootReducer);

export function selectVoicesVersion(state: AppState): number {
  return slice.selectSlice(state).voicesVersion;
}

/** The same object for every key but the tapped one, so that a tap redraws a single row. */
export function selectTap(state: AppState, key: string): TapState {
  const { tap } = slice.selectSlice(state);
  return tap.key === key ? tap : NO_TAP;
}

/** Warms the engine before the first tap, and looks at its voices again when they may have changed. */
export function startSpeech(): AppThunk {
  return dispatch => {
    taps.subscribe(tap => dispatch(slice.actions.tapChanged(tap)));
    void speaker.refresh();
    watchVoices(async () => {
      await speaker.refresh();
      dispatch(slice.actions.voicesRead());
      await taps.recheck();
    });
  };
}

const stopTap = (): void => taps.stop();

/** `toggle` stops the text if it is the one that is playing; `play` begins it again. */
export function sayAloud(
  how: 'play' | 'toggle',
  key: string,
  text: string,
  lang: NativeLang
): AppThunk {
  return (_, getState) => {
    const state = getState();
    const { rate } = selectReviewSettings(state);
    currentScope().signal.addEventListener('abort', stopTap);
    void taps[how](key, { ...selectVoiceWish(state, lang), text, rate });
  };
}
