// The text as an engine should get it, and how long saying it may take.

/** Engines read `<…>` as SSML and `[[…]]` as commands. */
const MARKUP = /[<>]|\[{2,}|\]{2,}/g;

/** `text` as plain words, or an empty string if it holds nothing to say. */
export function toScript(text: string): string {
  const script = text.normalize('NFC').replace(MARKUP, ' ').replace(/\s+/g, ' ').trim();
  return /[\p{L}\p{N}]/u.test(script) ? script : '';
}

// Each is about twice what a voice takes: cutting a sentence off is worse than noticing late.
const PADDING_MS = 3000;
const LETTER_MS = 160;
const SYLLABLE_MS = 400;
const WORD_MS = 1200;
const SYLLABLE = /[\u3040-\u30FF\uAC00-\uD7AF]/u;
/** Digits, symbols, emoji and Chinese characters, each of which may be read as a whole word. */
const WORD = /[\p{N}\p{S}%&@#\u3400-\u9FFF\u{20000}-\u{2FFFF}]/u;

/** How long after it began an utterance must have ended, unless the engine has gone silent. */
export function speakingLimitMs(script: string, rate: number): number {
  let totalMs = 0;
  for (const char of script) {
    if (WORD.test(char)) totalMs += WORD_MS;
    else totalMs += SYLLABLE.test(char) ? SYLLABLE_MS : LETTER_MS;
  }
  return PADDING_MS + totalMs / rate;
}
