// The learner's two languages.
import type { NativeLang } from '@phrase/contract';
import { currentCredentials } from '../../api/client';
import { writeProfile } from '../../records/profile';
import type { Profile } from '../../records/types';
import { currentScope } from '../../state/account-scope';
import type { AppThunk } from '../../state/root-reducer';
import { profileSaved, selectProfile } from '../../state/session';

/** Each language in its own name, so that anyone can find theirs whatever the app is showing. */
export const OWN_NAMES: Record<NativeLang, string> = {
  en: 'English',
  ja: '日本語',
  ko: '한국어',
  'zh-Hans': '简体中文',
  'zh-Hant': '繁體中文',
  fr: 'Français',
  de: 'Deutsch',
  es: 'Español',
  ru: 'Русский',
};

export function saveLanguages({
  nativeLang,
  targetLang,
}: Pick<Profile, 'nativeLang' | 'targetLang'>): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const { uid, db, signal } = currentScope();
    const email = currentCredentials()?.email ?? '';
    const createdAt = selectProfile(getState())?.createdAt ?? new Date().toISOString();
    const profile = { uid, email, nativeLang, targetLang, createdAt };
    await writeProfile(db, profile);
    if (!signal.aborted) dispatch(profileSaved(profile));
  };
}
