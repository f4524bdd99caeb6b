import type { ReactNode } from 'react';
export const ReviewBar = (): ReactNode => null;
export const ReviewScreen = (): ReactNode => null;
import type { AppThunk } from '../../state/root-reducer';
export const startReview = (): AppThunk => () => undefined;
