// Answers a free question, with its photos seen by the model or read for it.
import type { FreeReply } from '@phrase/contract';
import { clipToTokens, fitHistory, roomAfter, toExchanges } from '../budget';
import type { FreeQuestion } from '../coach';
import type { Job } from '../engine';
import { withoutForeignScripts, type Linguist } from '../linguist';
import type { Sitting } from '../sitting';
import { noDataNotice, noTextNotice } from './notices';
import { readPhotos } from './ocr';
import { findOcrData } from './ocr-data';
import { toPlainText } from './plain-text';
import { freePrompt } from './prompt';
import { addReadings } from './readings';

// Of the time that is left. The rest is a margin, since speeds vary.
const SHARE = { reading: 0.35, writing: 0.5 };
const MIN_READ_TOKENS = 300;
const WORDS = { min: 30, max: 200 };
const TOKENS_PER_WORD = 2;
// Models overrun a word limit, and it is the deadline that has to hold.
const TOKEN_HEADROOM = 2;
const SEEN_PHOTO_TOKENS = 600;

export interface AnswerOptions {
  sitting: Sitting;
  linguist: Linguist;
  temperature: number;
  caller: string;
}

function plan(question: FreeQuestion, options: AnswerOptions, wholeTexts?: string[]): Job {
  const { engine, secondsLeft } = options.sitting;
  const { readPerSec, writePerSec } = engine.capacity();
  const inTime = (secondsLeft * SHARE.writing * writePerSec) / TOKENS_PER_WORD;
  const maxWords = Math.min(WORDS.max, Math.max(WORDS.min, Math.floor(inTime / 10) * 10));
  const maxTokens = maxWords * TOKENS_PER_WORD * TOKEN_HEADROOM;

  const seenTokens = wholeTexts ? 0 : question.photos.length * SEEN_PHOTO_TOKENS;
  const room = roomAfter(engine, freePrompt(question, maxWords)) - maxTokens - seenTokens;
  const readable = Math.min(
    room,
    Math.max(MIN_READ_TOKENS, secondsLeft * SHARE.reading * readPerSec)
  );
  // The photos are what the question is about, so they come before the conversation.
  const photoTexts = wholeTexts?.map((text, _, all) =>
    clipToTokens(engine, text, readable / all.filter(Boolean).length)
  );
  const forHistory = readable - engine.countTokens(photoTexts?.join('\n') ?? '');
  const history = fitHistory(engine, toExchanges(question.context), forHistory);
  const prompt = { ...freePrompt(question, maxWords, photoTexts), history };
  return { request: question, photoTexts, prompt, maxTokens, temperature: options.temperature };
}

/** An answer mixes languages, so it fails only if no part of it is in one of the learner's two. */
function speaksToLearner(text: string, question: FreeQuestion, linguist: Linguist): boolean {
  const { lang, nativeLang } = question;
  if (!/\p{L}/u.test(text)) return /\p{N}/u.test(text);
  return text
    .split(/\n|(?<=[.!?。！？])/u)
    .some(
      part =>
        linguist.mayBeIn(withoutForeignScripts(part, nativeLang), nativeLang) ||
        linguist.isSurelyIn(part, lang)
    );
}

export async function answer(question: FreeQuestion, options: AnswerOptions): Promise<FreeReply> {
  const { sitting, linguist, caller } = options;
  const { lang, nativeLang, photos } = question;

  let photoTexts: string[] | undefined;
  if (photos.length > 0 && sitting.engine.status().photos === 'text-only') {
    const data = findOcrData(lang);
    if (!data) return { text: noDataNotice(lang, nativeLang) };
    photoTexts = await readPhotos(photos, data, { caller, signal: sitting.signal });
    // Asked about a photo of which it was given nothing, a model makes something up.
    if (!photoTexts.some(Boolean)) return { text: noTextNotice(nativeLang) };
  }

  const written = await sitting.write(plan(question, options, photoTexts));
  const text = toPlainText(written);
  if (written.ending === 'refused' || !speaksToLearner(text, question, linguist)) {
    throw sitting.failure(written.ending);
  }
  return { text: lang === 'ja' ? addReadings(text, nativeLang, linguist) : text };
}
