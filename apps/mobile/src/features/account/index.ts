import type { ReactNode } from 'react';
export const LanguageSetupScreen = (): ReactNode => null;
export const StartingScreen = (): ReactNode => null;
export const WelcomeScreen = (): ReactNode => null;
import type { AppThunk } from '../../state/root-reducer';
import { accountOpened } from '../../state/session';
export const startAccount = (): AppThunk => dispatch =>
  void dispatch(
    accountOpened({ uid: '', email: '', nativeLang: 'en', targetLang: 'ja', createdAt: '' })
  );
