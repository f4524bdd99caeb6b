// Answers "how do I say": plans the job, then checks each suggestion as the model completes it.
import {
  countChars,
  LIMITS,
  type SayReply,
  type SayRequest,
  type SuggestedSentence,
} from '@phrase/contract';
import { fitHistory, roomAfter, toExchanges } from '../budget';
import type { Job } from '../engine';
import type { Linguist } from '../linguist';
import type { Sitting } from '../sitting';
import { SuggestionChecker } from './checks';
import { DraftScanner } from './drafts';
import { sayPrompt } from './prompt';
import { unwrap } from './unwrap';

// Alternatives to a whole paragraph are more than anyone compares.
const LONG_INPUT_CHARS = 200;
// Reading the conversation delays the first sentence, so it gets little time.
const HISTORY = { seconds: 1, minTokens: 200 };
// A suggestion holds the input twice over, in two languages, and a note inside its JSON.
const SUGGESTION_TOKENS = { perInputToken: 2.5, plus: 35 };
// The limit only ends a reply that has gone wrong, so it is well above the estimate.
const TOKEN_HEADROOM = 3;

export interface SuggestOptions {
  sitting: Sitting;
  linguist: Linguist;
  temperature: number;
  onSuggestion?: (suggestion: SuggestedSentence) => void;
}

function plan(request: SayRequest, { sitting, temperature }: SuggestOptions) {
  const { engine, secondsLeft } = sitting;
  const { readPerSec, writePerSec } = engine.capacity();
  const history = toExchanges(request.context);

  const each =
    engine.countTokens(request.text) * SUGGESTION_TOKENS.perInputToken + SUGGESTION_TOKENS.plus;
  const inTime = Math.floor((secondsLeft * writePerSec) / each);
  const wanted = countChars(request.text) > LONG_INPUT_CHARS ? 1 : LIMITS.suggestions;
  const max = Math.max(1, Math.min(wanted, inTime));

  const room = roomAfter(engine, sayPrompt(request, []));
  const readable = Math.max(HISTORY.minTokens, readPerSec * HISTORY.seconds);
  const earlier = fitHistory(engine, history, Math.min(readable, (room - each * max) / 2));
  const prompt = sayPrompt(request, earlier);
  // A follow-up is short, but the sentence that it revises need not be.
  const revised = engine.countTokens(earlier.at(-1)?.answered ?? '');
  const limit = Math.min((each * max + revised) * TOKEN_HEADROOM, roomAfter(engine, prompt));
  const maxTokens = Math.ceil(Math.max(each, limit));
  return { request, prompt, suggestions: { min: 1, max }, maxTokens, temperature } satisfies Job;
}

export async function suggest(typed: SayRequest, options: SuggestOptions): Promise<SayReply> {
  const { sitting, linguist, onSuggestion } = options;
  const request = { ...typed, text: unwrap(typed.text) };
  const job = plan(request, options);
  const scanner = new DraftScanner();
  const checker = new SuggestionChecker(request, linguist);
  const suggestions: SuggestedSentence[] = [];

  const take = (piece: string) => {
    for (const draft of scanner.push(piece)) {
      const suggestion = checker.check(draft);
      if (!suggestion) continue;
      suggestions.push(suggestion);
      onSuggestion?.(suggestion);
      if (suggestions.length === job.suggestions.max) return sitting.stop();
    }
  };
  const { ending } = await sitting.write(job, take).catch((error: unknown) => {
    // The learner may already be listening to what came before the engine broke.
    if (suggestions.length === 0) throw error;
    return { ending: 'cut' as const };
  });
  if (suggestions.length === 0) throw sitting.failure(ending);
  return { suggestions };
}
