// The engine for an operator's own OpenAI-compatible server: llama.cpp, Ollama or vLLM.
import { setTimeout as sleep } from 'node:timers/promises';
import { Refusal, type ModelStatus } from '@phrase/contract';
import type { Engine, EngineEvent, Prompt } from '../engine';
import { describeError } from './causes';
import { Pace } from './pace';
import type { RemoteAddress, RemoteClient } from './remote-client';
import { probe } from './remote-probe';

// The server has its own queue, and vLLM batches this many with ease.
const SLOTS = 64;
// Servers share no way to tell theirs. This is Ollama's smallest default.
const CONTEXT_TOKENS = 4096;
const BYTES_PER_TOKEN = 3.5;
const RECHECK_MS = 2000;
// A 503 that outlasts this many checks is no longer a model being loaded.
const MAX_LOADING_CHECKS = 90;

export interface RemoteOptions extends RemoteAddress {
  onEvent?: (event: EngineEvent) => void;
}

function estimateTokens(text: string): number {
  return Math.ceil(Buffer.byteLength(text) / BYTES_PER_TOKEN);
}

function remedy(httpStatus: number | undefined): string {
  if (httpStatus === 401 || httpStatus === 403) return 'Set PHRASE_MODEL_KEY to the server’s key.';
  if (httpStatus === undefined) return 'Check that the server is running at PHRASE_MODEL_URL.';
  return 'Check that PHRASE_MODEL names one of its models, and that PHRASE_MODEL_URL ends in /v1.';
}

export function remoteEngine({ onEvent, ...address }: RemoteOptions): Engine {
  const closer = new AbortController();
  const { signal: closed } = closer;
  const library = import('./remote-client');
  const [reading, writing] = [new Pace(1000), new Pace(30)];
  let client: RemoteClient | undefined;
  let state: ModelStatus['state'] = 'loading';
  let photos: ModelStatus['photos'] = 'text-only';
  let watching = false;
  let settle = () => {};

  function report(event: EngineEvent): void {
    if (closed.aborted || (event.type === state && state !== 'loading')) return;
    state = event.type;
    onEvent?.(event);
    if (state !== 'loading') settle();
  }

  /** Asks until the model answers, so that a server which comes back is used again. */
  async function watch(): Promise<void> {
    if (watching) return;
    watching = true;
    const { RemoteClient, statusOf } = await library;
    for (let checks = 0; !closed.aborted; checks++) {
      try {
        photos = await probe((client ??= new RemoteClient(address)), closed);
        report({ type: 'ready' });
        break;
      } catch (error) {
        const httpStatus = statusOf(error);
        const cause = `The model server did not answer: ${describeError(error)}`;
        if (httpStatus !== 503 || checks >= MAX_LOADING_CHECKS) {
          report({ type: 'unavailable', cause, waysOut: [remedy(httpStatus)] });
        } else if (checks === 0) {
          report({ type: 'loading' });
        }
      }
      // Only the wait for a loading model keeps the process alive.
      await sleep(RECHECK_MS, undefined, { signal: closed, ref: state === 'loading' }).catch(
        () => {}
      );
    }
    watching = false;
  }

  async function toRefusal(error: unknown): Promise<Refusal> {
    const httpStatus = (await library).statusOf(error);
    if (httpStatus === 429) return new Refusal('busy', 'The model server is overloaded.');
    // The server is up, but would not take this one prompt.
    if (httpStatus === 400)
      return new Refusal('bad_reply', 'The model server rejected the prompt.');
    void watch();
    if (httpStatus === 503) return new Refusal('model_loading', 'The model server is not ready.');
    return new Refusal('model_unavailable', 'The model server did not answer.');
  }

  return {
    slots: SLOTS,
    status: () => ({ state, engine: 'remote', name: address.model, photos }),
    start() {
      void watch();
      return new Promise(resolve => (settle = resolve));
    },
    capacity: () => ({
      readPerSec: reading.perSec,
      writePerSec: writing.perSec,
      contextTokens: CONTEXT_TOKENS,
    }),
    countTokens: estimateTokens,
    async write(job, { signal, onText }) {
      if (!client) throw new Refusal('model_unavailable', 'The model server has not been reached.');
      const askedAt = performance.now();
      let firstAt: number | undefined;
      let written = '';
      const timed = (piece: string) => {
        firstAt ??= performance.now();
        written += piece;
        onText(piece);
      };
      try {
        return await client.write(job, { signal, onText: timed });
      } catch (error) {
        if (signal.aborted) return 'cut';
        throw await toRefusal(error);
      } finally {
        if (firstAt !== undefined) {
          reading.record(estimateTokens(textOf(job.prompt)), firstAt - askedAt);
          writing.record(estimateTokens(written), performance.now() - firstAt);
        }
      }
    },
    async close() {
      closer.abort();
      state = 'unavailable';
      settle();
    },
  };
}

function textOf({ system, examples, history, question }: Prompt): string {
  return [system, ...[...examples, ...history].flatMap(Object.values), question].join('\n');
}
