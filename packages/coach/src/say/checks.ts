// Decides, for each draft by itself, whether a learner may be shown it.
import { cleanText, foldText, type SayRequest, type SuggestedSentence } from '@phrase/contract';
import { withoutFurigana } from '../furigana';
import { usesLatinScript, type Linguist } from '../linguist';
import { isLooping } from '../looping';
import type { Draft } from './drafts';
import { EXAMPLES } from './examples';
import { isNoteIn, withoutQuotations } from './notes';
import { answersInstead } from './questions';

const MAX_NOTE_CHARS = 200;
// In UTF-8 bytes, which differ less between scripts than characters do.
const MAX_GROWTH = { times: 4, plusBytes: 160 };

const ROMANISATION = /\s*[(（[][\p{sc=Latin}\s'’.,?!-]{2,}[)）\]]([\s。.?？!！]*)$/u;

/** One line, with no control characters, half characters or Markdown emphasis. */
function tidy(text: string): string {
  return cleanText(text.replace(/\*\*|\p{Cs}/gu, '').replace(/[\p{Cc}\t\n ]+/gu, ' '));
}

/** What is left when case, width, spaces and punctuation are ignored. */
function gist(text: string): string {
  return foldText(text).replace(/[^\p{L}\p{N}]/gu, '');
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
    const { lang, nativeLang, text } = this.request;
    const target = this.withoutGuides(tidy(draft.target));
    const translation = tidy(draft.translation);
    const fit =
      !`${target}${translation}`.includes('\uFFFD') &&
      !this.seen.has(gist(target)) &&
      this.linguist.mayBeIn(target, lang) &&
      this.isTranslation(translation, target) &&
      !this.isEcho(target, translation) &&
      !this.isInvented(target) &&
      !this.isInvented(translation) &&
      !this.isExample(target, translation) &&
      !answersInstead(text, { target, translation }, nativeLang);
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

  private isTranslation(translation: string, target: string): boolean {
    const { nativeLang, lang } = this.request;
    // One word, such as "Taxi!", can be the same in both.
    const copied = lang !== nativeLang && gist(translation) === gist(target);
    if (copied && /\p{L}\P{L}+\p{L}/u.test(target)) return false;
    // It may quote a word of the language being learned.
    const unquoted = withoutQuotations(translation);
    return [translation, unquoted].some(text => this.linguist.mayBeIn(text, nativeLang));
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

  /** A sentence from the prompt's examples, given for an input that is about something else. */
  private isExample(target: string, translation: string): boolean {
    const { lang, nativeLang } = this.request;
    const isOnExamples = (text: string) =>
      [lang, nativeLang].some(each => EXAMPLES[each].subjects.test(text));
    return [target, translation].some(isOnExamples) && !this.sources.some(isOnExamples);
  }

  /** A bad note is left out: it is no reason to lose a good sentence. */
  private usableNote(note: string): string {
    const intact = note.length <= MAX_NOTE_CHARS && !note.includes('\uFFFD');
    return intact && isNoteIn(note, this.request, this.linguist) ? note : '';
  }
}
