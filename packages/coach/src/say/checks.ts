// Decides, for each draft by itself, whether a learner may be shown it.
import { cleanText, type SayRequest, type SuggestedSentence } from '@phrase/contract';
import { chrf } from '../chrf';
import { withoutFurigana } from '../furigana';
import { usesLatinScript, type Linguist } from '../linguist';
import { isLooping } from '../looping';
import {
  gist,
  isOkay,
  isSharedSaying,
  withoutLoans,
  withoutNames,
  withoutQuotations,
} from './borrowings';
import type { Draft } from './drafts';
import { EXAMPLES, type Examples } from './examples';
import { isNoteIn } from './notes';
import { answersInstead } from './questions';

// A model that copies an example often changes a particle or an ending.
const COPY_CHRF = 55;
const MAX_NOTE_CHARS = 200;
// In UTF-8 bytes, which differ less between scripts than characters do.
const MAX_GROWTH = { times: 4, plusBytes: 160 };

const ROMANISATION = /\s*[(（[][\p{sc=Latin}\s'’.,?!-]{2,}[)）\]]([\s。.?？!！]*)$/u;

/** One line, with no control characters, half characters or Markdown emphasis. */
function tidy(text: string): string {
  return cleanText(text.replace(/\*\*|\p{Cs}/gu, '').replace(/[\p{Cc}\t\n ]+/gu, ' '));
}

export class SuggestionChecker {
  private readonly seen = new Set<string>();
  /** What the learner's sentence can have come from: the input and the turn that it may revise. */
  private readonly sources: string[];

  constructor(
    private readonly request: SayRequest,
    private readonly linguist: Linguist
  ) {
    this.sources = [request.text, ...request.context.slice(-2).map(turn => turn.text)];
  }

  /** The suggestion to show, with its reading, or undefined if the draft is unfit. */
  check(draft: Draft): SuggestedSentence | undefined {
    const { lang } = this.request;
    const target = this.withoutGuides(tidy(draft.target));
    const translation = tidy(draft.translation);
    const fit =
      !`${target}${translation}`.includes('\uFFFD') &&
      !this.seen.has(gist(target)) &&
      this.isInBothLanguages(target, translation) &&
      !this.isInvented(target) &&
      !this.isInvented(translation) &&
      !this.isExample(target, translation) &&
      !answersInstead(this.request, { target, translation });
    if (!fit) return undefined;

    const reading = lang === 'ja' ? this.linguist.read(target, translation) : null;
    if (lang === 'ja' && !reading) return undefined;
    this.seen.add(gist(target));
    return { target, reading, translation, note: this.usableNote(tidy(draft.note)) };
  }

  private withoutGuides(target: string): string {
    if (usesLatinScript(this.request.lang)) return target;
    return withoutFurigana(target.replace(ROMANISATION, '$1'));
  }

  private isInBothLanguages(target: string, translation: string): boolean {
    const { lang, text } = this.request;
    if ([target, withoutNames(target, text)].some(each => isSharedSaying(each, lang))) {
      return gist(translation) === gist(target) || this.isTranslation(translation, target);
    }
    return (
      this.isTarget(target) &&
      this.isTranslation(translation, target) &&
      !this.isEcho(target, translation)
    );
  }

  private isTarget(target: string): boolean {
    const { lang, text } = this.request;
    return [target, withoutNames(target, text)].some(each => this.linguist.mayBeIn(each, lang));
  }

  private isTranslation(translation: string, target: string): boolean {
    const { nativeLang, lang, text } = this.request;
    const copied = lang !== nativeLang && gist(translation) === gist(target);
    if (copied && /\p{L}\P{L}+\p{L}/u.test(target)) return false;
    // A price, a time or an emoji is in no language.
    if (!/\p{L}/u.test(translation)) return /[\p{N}\p{So}]/u.test(translation);
    // The learner's own words will do, even if their language borrowed them.
    const repeatsInput = !copied && gist(translation) === gist(text);
    if ((repeatsInput && !this.linguist.isSurelyIn(text, lang)) || isOkay(translation)) return true;
    return [
      translation,
      withoutQuotations(translation),
      withoutLoans(translation, text, target),
    ].some(each => this.linguist.mayBeIn(each, nativeLang));
  }

  /** The input handed back, unless it was already in the language being learned. */
  private isEcho(target: string, translation: string): boolean {
    const { text, lang, nativeLang } = this.request;
    if (lang === nativeLang || gist(target) !== gist(text)) return false;
    return gist(translation) === gist(text) || this.linguist.isSurelyIn(text, nativeLang);
  }

  /** Far longer than anything asked for, as when the model obeys the input, or stuck in a loop. */
  private isInvented(text: string): boolean {
    const asked = Math.max(...this.sources.map(source => Buffer.byteLength(source)));
    if (Buffer.byteLength(text) > asked * MAX_GROWTH.times + MAX_GROWTH.plusBytes) return true;
    return isLooping(text) && !isLooping(this.request.text);
  }

  /** One of the prompt's examples, or nearly, given for an input that is about something else. */
  private isExample(target: string, translation: string): boolean {
    const { lang, nativeLang } = this.request;
    const isOnExamples = (text: string) =>
      [lang, nativeLang].some(each => EXAMPLES[each].subjects.test(text));
    const isCopy = (text: string, { question, order, word }: Examples) =>
      [...Object.values(question), ...Object.values(order), word.polite].some(
        example => isOnExamples(text) && chrf(gist(text), gist(example)) >= COPY_CHRF
      );
    const copies = isCopy(target, EXAMPLES[lang]) || isCopy(translation, EXAMPLES[nativeLang]);
    return copies && !this.sources.some(isOnExamples);
  }

  /** A bad note is left out: it is no reason to lose a good sentence. */
  private usableNote(note: string): string {
    const intact = note.length <= MAX_NOTE_CHARS && !note.includes('\uFFFD');
    return intact && isNoteIn(note, this.request, this.linguist) ? note : '';
  }
}
