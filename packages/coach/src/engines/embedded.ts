// The default engine: downloads an open-weight model and runs it in this process.
import { Refusal, type ModelStatus } from '@phrase/contract';
import type { Engine, EngineEvent, Job } from '../engine';
import { sayPrompt } from '../say/prompt';
import { describeError } from './causes';
import type { LocalModel } from './local-model';
import { fetchModelFile, isDownloaded, modelName } from './model-file';

export const DEFAULT_MODEL = 'hf:ggml-org/gemma-4-E2B-it-GGUF/gemma-4-E2B-it-Q4_0.gguf';

const OTHER_MODELS = [
  'Set PHRASE_MODEL to a GGUF file on this machine, or to another hf: address.',
  'Set PHRASE_MODEL_URL and PHRASE_MODEL to use your own llama.cpp, Ollama or vLLM server.',
  'Set PHRASE_MODEL=stand-in to try the app on a few sample sentences, with no model.',
];

export interface EmbeddedOptions {
  /** An `hf:` address, an HTTP address or the path of a GGUF file. */
  model: string;
  cacheDir: string;
  /** By default, as many as there are free cores. */
  threads?: number;
  onEvent?: (event: EngineEvent) => void;
}

/** Pages the weights in, measures the speed, and leaves the likeliest prompt in the cache. */
function warmUpJob(): Job {
  const request: Job['request'] = { lang: 'ja', nativeLang: 'en', text: 'Hello', context: [] };
  const suggestions = { min: 1, max: 1 };
  return { request, prompt: sayPrompt(request, []), suggestions, maxTokens: 8, temperature: 0 };
}

export function embeddedEngine({ model, cacheDir, threads, onEvent }: EmbeddedOptions): Engine {
  const closer = new AbortController();
  const { signal } = closer;
  let phase: Pick<ModelStatus, 'state' | 'progress'> = { state: 'loading' };
  let local: LocalModel | undefined;
  /** What has to end before the model may be freed. */
  let working: Promise<unknown> = Promise.resolve();

  function report(event: EngineEvent): void {
    if (signal.aborted) return;
    phase = { state: event.type };
    if (event.type === 'downloading')
      phase.progress = Math.min(1, event.doneBytes / event.totalBytes || 0);
    onEvent?.(event);
  }

  function fail(cause: string, error: unknown, ...remedies: string[]): void {
    const waysOut = [...remedies, ...OTHER_MODELS];
    report({ type: 'unavailable', cause: `${cause}: ${describeError(error)}`, waysOut });
  }

  async function load(path: string): Promise<void> {
    report({ type: 'loading' });
    try {
      const { LocalModel } = await import('./local-model');
      local = await LocalModel.load(path, signal, threads);
      await local.write(warmUpJob(), { signal, onText: () => {} });
      report({ type: 'ready' });
    } catch (error) {
      const remedy =
        'Check that there is memory for it. If the file is damaged, delete it and start again.';
      fail(`Could not load ${path}`, error, remedy);
    }
  }

  function loaded(): LocalModel {
    if (!local || signal.aborted) throw new Refusal('model_unavailable', 'No model is loaded.');
    return local;
  }

  return {
    slots: 1,
    status: () => ({ ...phase, engine: 'embedded', name: modelName(model), photos: 'text-only' }),
    async start() {
      const onProgress = (doneBytes: number, totalBytes: number) =>
        report({ type: 'downloading', doneBytes, totalBytes });
      try {
        const path = await fetchModelFile(model, { cacheDir, signal, onProgress });
        signal.throwIfAborted();
        await (working = load(path));
      } catch (error) {
        if (!isDownloaded(model)) return fail('Could not open the model', error);
        const remedy = `Check the connection and the space in ${cacheDir}, then start again: the download resumes.`;
        fail(`Could not download ${model}`, error, remedy);
      }
    },
    capacity: () => loaded().capacity(),
    countTokens: text => loaded().countTokens(text),
    async write(job, writing) {
      const stopper = new AbortController();
      const stop = () => stopper.abort();
      const signals = [signal, writing.signal];
      for (const each of signals) each.addEventListener('abort', stop);
      if (writing.signal.aborted) stop();
      try {
        const written = loaded().write(job, { ...writing, signal: stopper.signal });
        working = written.catch(() => {});
        return await written;
      } finally {
        for (const each of signals) each.removeEventListener('abort', stop);
      }
    },
    async close() {
      closer.abort();
      phase = { state: 'unavailable' };
      await working;
      await local?.close();
    },
  };
}
