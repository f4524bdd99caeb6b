// An engine with no model, for tests and the demo. Its replies still go through the coach's checks.
import { registerNote, type Engine } from '@phrase/coach';
import { foldText, type SayRequest } from '@phrase/contract';
import { DISCLAIMER, STATION, TOPICS } from './engine/samples';

function suggest({ text, lang, nativeLang }: SayRequest): string {
  const [, samples = STATION] = TOPICS.find(([words]) => words.test(foldText(text))) ?? [];
  const suggestions = samples.map(sample => ({
    target: sample[lang],
    translation: sample[nativeLang],
    note: registerNote(sample.register, lang, nativeLang),
  }));
  return JSON.stringify({ suggestions });
}

function answer({ lang, nativeLang }: SayRequest, photoTexts: string[]): string {
  const [sample] = STATION;
  const photos = photoTexts.filter(Boolean).map(text => `\n📷\n${text}`);
  return [DISCLAIMER[nativeLang], sample[lang], sample[nativeLang], ...photos].join('\n');
}

/** Knows how to ask for the station and the bill, and to mention a peanut allergy. */
export function standInEngine(): Engine {
  return {
    slots: Infinity,
    status: () => ({ state: 'ready', engine: 'stand-in', name: 'stand-in', photos: 'text-only' }),
    start: async () => {},
    capacity: () => ({ readPerSec: 1e6, writePerSec: 1e6, contextTokens: 1e6 }),
    countTokens: text => text.length,
    async write({ request, suggestions, photoTexts = [] }, { onText }) {
      onText(suggestions ? suggest(request) : answer(request, photoTexts));
      return 'whole';
    },
    close: async () => {},
  };
}
