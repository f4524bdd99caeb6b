// A note names a register in the language being learned, so its own language takes care to tell.
import type { SayRequest } from '@phrase/contract';
import { REGISTER_FORMS } from '../languages';
import { usesLatinScript, withoutForeignScripts, type Linguist } from '../linguist';
import { withoutQuotations } from './borrowings';

// The prompt asks for this word, which the detector takes for English in every language.
const NEUTRAL = /\b(?:neutr(?:al|[aeo])|standard)\b/gi;

export function isNoteIn(
  note: string,
  { lang, nativeLang }: Pick<SayRequest, 'lang' | 'nativeLang'>,
  linguist: Linguist
): boolean {
  const { polite, casual } = REGISTER_FORMS[lang];
  const forms = new RegExp(
    String.raw`(?<!\p{sc=Latin})(?:${polite}|${casual})(?!\p{sc=Latin})`,
    'gu'
  );
  const prose = withoutQuotations(note).replace(forms, ' ');
  const own = withoutForeignScripts(prose, nativeLang);
  if (own.length * 2 < prose.length) return false;
  const telling = usesLatinScript(nativeLang) ? own.replace(NEUTRAL, '') : own;
  if (telling !== own && !/\p{L}/u.test(telling)) return true;
  return [own, telling].some(each => linguist.mayBeIn(each, nativeLang));
}
