// Fits a conversation into the model's context and the time that reading it takes.
import { clipText, countChars, type Turn } from '@phrase/contract';
import type { Engine, Exchange, Prompt } from './engine';

// What a chat template puts around a pair of messages, roughly.
const EXCHANGE_TOKENS = 12;

/** Chat templates want strict alternation, which failed or photo-only messages break. */
export function toExchanges(context: readonly Turn[]): Exchange[] {
  const exchanges: Exchange[] = [];
  for (const { role, text } of context) {
    const last = exchanges.at(-1);
    const side = role === 'user' ? 'asked' : 'answered';
    if (!last || (role === 'user' && last.answered)) {
      exchanges.push({ asked: '', answered: '', [side]: text });
    } else {
      last[side] = `${last[side]}\n${text}`.trim();
    }
  }
  return exchanges.map(({ asked, answered }) => ({
    asked: asked || '…',
    answered: answered || '…',
  }));
}

function exchangeTokens(engine: Engine, { asked, answered }: Exchange): number {
  return engine.countTokens(asked) + engine.countTokens(answered) + EXCHANGE_TOKENS;
}

/** How many tokens of the context `prompt` leaves. */
export function roomAfter(engine: Engine, prompt: Prompt): number {
  const own = { asked: prompt.system, answered: prompt.question };
  return [own, ...prompt.examples, ...prompt.history].reduce(
    (room, exchange) => room - exchangeTokens(engine, exchange),
    engine.capacity().contextTokens
  );
}

/** The start of `text`, within about `maxTokens`. */
export function clipToTokens(engine: Engine, text: string, maxTokens: number): string {
  const share = maxTokens / engine.countTokens(text);
  return share >= 1 ? text : clipText(text, Math.floor(countChars(text) * share));
}

/** The newest exchanges within `maxTokens`. The last is what a follow-up is about, so it is clipped and not dropped. */
export function fitHistory(engine: Engine, history: Exchange[], maxTokens: number): Exchange[] {
  const kept: Exchange[] = [];
  let room = maxTokens;
  for (const exchange of [...history].reverse()) {
    room -= exchangeTokens(engine, exchange);
    if (room < 0) break;
    kept.unshift(exchange);
  }
  const last = history.at(-1);
  const textTokens = maxTokens - EXCHANGE_TOKENS;
  if (kept.length > 0 || !last || textTokens < EXCHANGE_TOKENS) return kept;

  const asked = clipToTokens(engine, last.asked, textTokens / 3);
  const answered = clipToTokens(engine, last.answered, textTokens - engine.countTokens(asked));
  return [{ asked, answered }];
}
