// What the prompts say about each language.
import type { NativeLang, TargetLang } from '@phrase/contract';

export type Register = 'polite' | 'casual';

export const LANGUAGE_NAMES: Record<NativeLang, string> = {
  en: 'English',
  ja: 'Japanese',
  ko: 'Korean',
  'zh-Hans': 'Simplified Chinese',
  'zh-Hant': 'Traditional Chinese',
  fr: 'French',
  de: 'German',
  es: 'Spanish',
  ru: 'Russian',
};

/** The names by which textbooks know each language's registers. */
export const REGISTER_FORMS: Record<TargetLang, Record<Register, string>> = {
  ja: { polite: 'です・ます', casual: 'タメ口' },
  fr: { polite: 'vous', casual: 'tu' },
  de: { polite: 'Sie', casual: 'du' },
  es: { polite: 'usted', casual: 'tú' },
  ko: { polite: '해요체', casual: '반말' },
  ru: { polite: 'вы', casual: 'ты' },
};

const REGISTER_NOTES: Record<NativeLang, Record<Register, string>> = {
  en: { polite: 'Polite (%), for anyone', casual: 'Casual (%), for friends' },
  ja: { polite: '誰にでも使える丁寧な言い方（%）', casual: '友達向けのくだけた言い方（%）' },
  ko: { polite: '누구에게나 쓰는 공손한 표현(%)', casual: '친구에게 쓰는 편한 표현(%)' },
  'zh-Hans': { polite: '礼貌说法（%），对谁都适用', casual: '随意说法（%），用于朋友之间' },
  'zh-Hant': { polite: '禮貌說法（%），對誰都適用', casual: '隨意說法（%），用於朋友之間' },
  fr: { polite: 'Poli (%), pour tout le monde', casual: 'Familier (%), entre amis' },
  de: { polite: 'Höflich (%), passt immer', casual: 'Locker (%), unter Freunden' },
  es: { polite: 'Cortés (%), para cualquiera', casual: 'Informal (%), entre amigos' },
  ru: { polite: 'Вежливо (%), для всех', casual: 'Неформально (%), для друзей' },
};

/** A note in `nativeLang` that names a register of `lang`. */
export function registerNote(register: Register, lang: TargetLang, nativeLang: NativeLang): string {
  return REGISTER_NOTES[nativeLang][register].replace('%', REGISTER_FORMS[lang][register]);
}
