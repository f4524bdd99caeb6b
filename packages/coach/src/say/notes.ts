// A note names a register in the language being learned, so its own language takes care to tell.
import type { SayRequest } from '@phrase/contract';
import { REGISTER_FORMS } from '../languages';
import { withoutForeignScripts, type Linguist } from '../linguist';

const QUOTATION = /[(（][^)）]*[)）]|["“„«「][^"”“»」]*["”“»」]/gu;

/** `text` without what it has in brackets or quotation marks, which may be in any language. */
export function withoutQuotations(text: string): string {
  return text.replace(QUOTATION, ' ');
}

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
  return own.length * 2 >= prose.length && linguist.mayBeIn(own, nativeLang);
}
