import {
  combineSlices,
  type ThunkAction,
  type ThunkDispatch,
  type UnknownAction,
} from '@reduxjs/toolkit';
import { useDispatch } from 'react-redux';
import { connectionSlice } from './connection';
import { recordQueries } from './record-queries';
import { sessionSlice } from './session';

/** Each injected slice declares itself here. */
// eslint-disable-next-line @typescript-eslint/no-empty-object-type
export interface InjectedSlices {}

/** A feature adds its slice with `injectInto`. Those slices are emptied when the account closes. */
export const rootReducer = combineSlices(
  sessionSlice,
  connectionSlice,
  recordQueries
).withLazyLoadedSlices<InjectedSlices>();

export type AppState = ReturnType<typeof rootReducer>;
export type AppDispatch = ThunkDispatch<AppState, unknown, UnknownAction>;
export type AppThunk<Result = void> = ThunkAction<Result, AppState, unknown, UnknownAction>;

export const useAppDispatch = useDispatch.withTypes<AppDispatch>();
