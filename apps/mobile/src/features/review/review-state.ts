// Joins the review loop to the account's settings and records, and mirrors it for the screens.
import { NO_REVIEW, ReviewLoop, type ReviewState } from '@phrase/playback';
import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { t } from 'i18next';
import { AppState as Foreground } from 'react-native';
import { createReviewSession } from '../../device/review-session';
import { listSavedSentences } from '../../records/saved-sentences';
import type { SavedSentence } from '../../records/types';
import { currentScope } from '../../state/account-scope';
import { recordQueries } from '../../state/record-queries';
import { rootReducer, type AppState, type AppThunk } from '../../state/root-reducer';
import { showToast } from '../../ui/toast';
import {
  alarms,
  selectReviewSettings,
  selectVoiceWish,
  speaker,
  startSpeech,
  taps,
} from '../speech';
import { readOpening } from './opening';

export interface Review extends ReviewState<SavedSentence> {
  /** "Play all" was tapped, and its first sentences are being read. */
  opening?: true;
}

declare module '../../state/root-reducer' {
  interface InjectedSlices {
    review: Review;
  }
}

const slice = createSlice({
  name: 'review',
  initialState: NO_REVIEW as Review,
  reducers: { changed: (_, { payload }: PayloadAction<Review>) => payload },
}).injectInto(rootReducer);

export const selectReview: (state: AppState) => Review = slice.selectSlice;

/** Made by `startReview`, before any screen exists. */
export let loop: ReviewLoop<SavedSentence>;

/** One "Play all". While it is subscribed, every edit to the library reaches the loop. */
let run: { folderId: string; subscription?: { unsubscribe(): void } } | undefined;

const { wholeFolder } = recordQueries.injectEndpoints({
  endpoints: build => ({
    // The rows go to the loop alone: the store has no use for ten thousand of them.
    wholeFolder: build.query<null, string>({
      query: folderId => async db => {
        const sentences = await listSavedSentences(db, folderId).catch(() => undefined);
        if (run?.folderId !== folderId) return;
        if (sentences) loop.replaceItems(sentences);
        else showToast(t('readFailed'));
      },
      providesTags: ['SavedSentences'],
      keepUnusedDataFor: 0,
    }),
  }),
}).endpoints;

function replaceRun(next?: typeof run): void {
  run?.subscription?.unsubscribe();
  run = next;
}

function endReview(): void {
  replaceRun();
  loop.stop();
}

/** The loop's latest state, if it came while the app was in the background. */
let unseen: Review | undefined;

function show(state: Review): AppThunk {
  return dispatch => {
    unseen = undefined;
    dispatch(slice.actions.changed(state));
  };
}

function reflect(state: ReviewState<SavedSentence>): AppThunk {
  return dispatch => {
    // Nothing is drawn for a phone in a pocket.
    if (Foreground.currentState === 'background') unseen = state;
    else dispatch(show(state));
    if (state.status === 'idle') return replaceRun();
    // The rest of a long folder is read only once nobody is waiting for the first sound.
    if (run && !run.subscription && (state.speaking || state.status === 'paused')) {
      run.subscription = dispatch(wholeFolder.initiate(run.folderId, { forceRefetch: true }));
    }
  };
}

/** Call once, at the entry point: the lock screen's keys must work while no screen is mounted. */
export function startReview(): AppThunk {
  return (dispatch, getState) => {
    dispatch(startSpeech());
    Foreground.addEventListener('change', () => unseen && dispatch(show(unseen)));
    loop = new ReviewLoop({
      speaker,
      taps,
      alarms,
      session: createReviewSession(),
      random: Math.random,
      settings: () => selectReviewSettings(getState()),
      voiceWish: lang => selectVoiceWish(getState(), lang),
      onChange: state => dispatch(reflect(state)),
    });
  };
}

let lastRequest = 0;

/** Loops a folder's sentences, or the bookmarked ones, in place of any review that is on. */
export function playFolder(folderId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const { db, signal } = currentScope();
    const request = ++lastRequest;
    endReview();
    signal.addEventListener('abort', endReview);
    dispatch(show({ ...NO_REVIEW, opening: true }));
    const { shuffle } = selectReviewSettings(getState());
    const sentences = await readOpening(db, folderId, shuffle).catch(() => undefined);
    if (signal.aborted || request !== lastRequest) return;
    if (!sentences) showToast(t('readFailed'));
    dispatch(show(NO_REVIEW));
    replaceRun({ folderId });
    loop.start(sentences ?? []);
  };
}
