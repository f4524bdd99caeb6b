// The app speaks the learner's native language, and the device's until they have chosen one.
import 'intl-pluralrules';
import { matchNativeLang, type NativeLang } from '@phrase/contract';
import type { Store } from '@reduxjs/toolkit';
import i18next from 'i18next';
import { initReactI18next } from 'react-i18next';
import { deviceLanguages } from '../device/language';
import { resources } from '../locales';
import type { AppState } from '../state/root-reducer';
import { selectProfile } from '../state/session';

export function startLocalization(store: Store<AppState>): void {
  const deviceLang: NativeLang = deviceLanguages().map(matchNativeLang).find(Boolean) ?? 'en';
  void i18next.use(initReactI18next).init({
    resources,
    lng: deviceLang,
    fallbackLng: 'en',
    defaultNS: 'common',
    initAsync: false,
    // React never reads text as markup, and a learner's `{{` must not be read as a variable.
    interpolation: { escapeValue: false, skipOnVariables: true },
  });
  let shown = deviceLang;
  store.subscribe(() => {
    const lang = selectProfile(store.getState())?.nativeLang ?? deviceLang;
    if (lang === shown) return;
    shown = lang;
    void i18next.changeLanguage(lang);
  });
}
