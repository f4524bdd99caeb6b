// The languages a learner can study, and those the app speaks to them in.

export const TARGET_LANGS = ['ja', 'fr', 'de', 'es', 'ko', 'ru'] as const;
export type TargetLang = (typeof TARGET_LANGS)[number];

export const NATIVE_LANGS = [
  'en',
  'ja',
  'ko',
  'zh-Hans',
  'zh-Hant',
  'fr',
  'de',
  'es',
  'ru',
] as const;
/** Every target language is a native language too, so this type names any language we handle. */
export type NativeLang = (typeof NATIVE_LANGS)[number];

const TRADITIONAL_REGIONS = ['tw', 'hk', 'mo'];

/** The supported language that a BCP-47 or POSIX tag (`en-GB`, `zh_TW`) belongs to, if any. */
export function matchNativeLang(tag: string): NativeLang | undefined {
  const [language, ...rest] = tag
    .trim()
    .toLowerCase()
    .split(/[-_#]+/);
  if (language !== 'zh') return NATIVE_LANGS.find(lang => lang === language);
  if (rest.includes('hans')) return 'zh-Hans';
  const traditional = rest.some(part => part === 'hant' || TRADITIONAL_REGIONS.includes(part));
  return traditional ? 'zh-Hant' : 'zh-Hans';
}
