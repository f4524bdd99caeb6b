// Runs cases through a coach, one at a time, and scores each reply's first suggestion.
import { LIMITS, Refusal, type SuggestedSentence } from '@phrase/contract';
import { chrf } from '../chrf';
import type { Coach } from '../coach';
import { openLinguist, type Linguist } from '../linguist';
import { isNoteIn } from '../say/notes';
import { isQuestion } from '../say/questions';
import { unwrap } from '../say/unwrap';
import type { EvalCase } from './cases';
import { registerOf } from './register';

/** Each score is undefined where it does not apply to the case or there is no reply to score. */
export interface Outcome {
  asked: EvalCase;
  suggestions: SuggestedSentence[];
  /** The refusal's code, if there was no reply. */
  failure?: string;
  firstMs?: number;
  wholeMs: number;
  usable: boolean;
  /** 0 where there are references but no reply. */
  chrf?: number;
  rightLanguage?: boolean;
  explainedInNative?: boolean;
  keptQuestion?: boolean;
  changedRegister?: boolean;
}

export interface Evaluation {
  model: string;
  outcomes: Outcome[];
}

export interface EvaluateOptions {
  onProgress?: (done: number, total: number) => void;
}

type Judged = Pick<Coach, 'say' | 'status'>;

function score(asked: EvalCase, suggestions: SuggestedSentence[], linguist: Linguist) {
  const { lang, nativeLang, references, register } = asked;
  const [first] = suggestions;
  const scores = references.map(reference => chrf(first?.target ?? '', reference));
  const closest = { chrf: scores.length > 0 ? Math.max(...scores) : undefined };
  if (!first) return closest;
  return {
    ...closest,
    rightLanguage: suggestions.every(({ target }) => linguist.mayBeIn(target, lang)),
    explainedInNative: suggestions.every(
      ({ translation, note }) =>
        linguist.mayBeIn(translation, nativeLang) && isNoteIn(note, asked, linguist)
    ),
    keptQuestion:
      !register && isQuestion(unwrap(asked.text)) ? isQuestion(first.target) : undefined,
    changedRegister: register && registerOf(first.target, lang) === register,
  };
}

async function attempt(coach: Judged, asked: EvalCase, linguist: Linguist): Promise<Outcome> {
  const { lang, nativeLang, text, context } = asked;
  const startedAt = performance.now();
  let firstMs: number | undefined;
  let suggestions: SuggestedSentence[] = [];
  let failure: string | undefined;
  try {
    ({ suggestions } = await coach.say(
      { lang, nativeLang, text, context },
      {
        caller: 'evaluation',
        signal: new AbortController().signal,
        onSuggestion: () => (firstMs ??= performance.now() - startedAt),
      }
    ));
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    failure = error.code;
  }
  const wholeMs = performance.now() - startedAt;
  const usable = suggestions.length > 0 && wholeMs <= LIMITS.requestMs;
  return {
    asked,
    suggestions,
    failure,
    firstMs,
    wholeMs,
    usable,
    ...score(asked, suggestions, linguist),
  };
}

export async function evaluate(
  coach: Judged,
  cases: readonly EvalCase[],
  { onProgress }: EvaluateOptions = {}
): Promise<Evaluation> {
  const linguist = await openLinguist();
  const outcomes: Outcome[] = [];
  for (const asked of cases) {
    outcomes.push(await attempt(coach, asked, linguist));
    onProgress?.(outcomes.length, cases.length);
  }
  return { model: coach.status().name, outcomes };
}
