// Puts an engine behind the queue, the deadline and the reply checks.
import { createHash } from 'node:crypto';
import { LIMITS, Refusal, type ModelStatus, type SayRequest } from '@phrase/contract';
import type { AskOptions, Coach } from './coach';
import type { Engine } from './engine';
import { answer } from './free/answer';
import { openLinguist } from './linguist';
import { FairQueue } from './queue';
import { suggest } from './say/suggest';
import { Sitting } from './sitting';

const TEMPERATURE = 0.2;
// At the usual temperature a retry would mostly repeat the reply that failed.
const RETRY_TEMPERATURE = 0.8;
const REMEMBERED_FAILURES = 256;

export interface CoachOptions {
  engine: Engine;
  /** How long a request may take from its arrival, queue included. */
  replyMs?: number;
}

function requireReady({ state }: ModelStatus): void {
  if (state === 'unavailable') throw new Refusal('model_unavailable', 'The model is unavailable.');
  if (state !== 'ready') throw new Refusal('model_loading', `The model is still ${state}.`);
}

function fingerprint(caller: string, { lang, text }: SayRequest): string {
  return createHash('sha256').update(`${caller}\n${lang}\n${text}`).digest('base64');
}

/** Returns at once: the model and the dictionaries load in the background. */
export function createCoach({ engine, replyMs = LIMITS.replyMs }: CoachOptions): Coach {
  const started = engine.start();
  const linguist = openLinguist();
  // A broken install is reported to whoever first needs the dictionaries.
  linguist.catch(() => {});
  const queue = new FairQueue(engine.slots);
  const failures = new Set<string>();

  function rememberFailure(key: string): void {
    failures.add(key);
    const [oldest = ''] = failures;
    if (failures.size > REMEMBERED_FAILURES) failures.delete(oldest);
  }

  async function sit<Reply>(
    request: SayRequest,
    { caller, signal }: AskOptions,
    work: (sitting: Sitting, temperature: number) => Promise<Reply>
  ): Promise<Reply> {
    signal.throwIfAborted();
    requireReady(engine.status());
    const key = fingerprint(caller, request);
    const sitting = new Sitting(engine, signal, replyMs);
    let leaveQueue: (() => void) | undefined;
    try {
      leaveQueue = await queue.enter(caller, sitting.signal);
      const reply = await work(sitting, failures.delete(key) ? RETRY_TEMPERATURE : TEMPERATURE);
      signal.throwIfAborted();
      return reply;
    } catch (error) {
      signal.throwIfAborted();
      if (error instanceof Refusal && error.code === 'bad_reply') rememberFailure(key);
      throw error;
    } finally {
      void sitting.end().then(leaveQueue);
    }
  }

  return {
    status: () => engine.status(),
    settled: () => Promise.all([started, linguist]).then(() => engine.status()),
    say: (request, { onSuggestion, ...options }) =>
      sit(request, options, async (sitting, temperature) =>
        suggest(request, { sitting, temperature, onSuggestion, linguist: await linguist })
      ),
    free: (question, options) =>
      sit(question, options, async (sitting, temperature) =>
        answer(question, { sitting, temperature, caller: options.caller, linguist: await linguist })
      ),
    close: () => engine.close(),
  };
}
