import { Refusal, type SuggestedSentence } from '@phrase/contract';
import { openKanaReader } from '@phrase/kana';
import type { Coach } from './coach';
import type { Engine, Job } from './engine';

export function createCoach({ engine }: { engine: Engine }): Coach {
  const started = engine.start();
  const reader = openKanaReader();
  const write = async (
    job: Omit<Job, 'prompt' | 'maxTokens' | 'temperature'>,
    signal: AbortSignal
  ) => {
    if (engine.status().state !== 'ready') throw new Refusal('model_unavailable', 'No model.');
    const prompt = {
      system: '',
      examples: [],
      history: [],
      question: job.request.text,
      photos: [],
    };
    let text = '';
    await engine.write(
      { ...job, prompt, maxTokens: 400, temperature: 0 },
      { signal, onText: piece => (text += piece) }
    );
    signal.throwIfAborted();
    return text;
  };
  return {
    status: () => engine.status(),
    settled: () => Promise.all([started, reader]).then(() => engine.status()),
    async say(request, { caller, signal, onSuggestion }) {
      const text = await write({ caller, request, suggestions: { min: 1, max: 3 } }, signal);
      const kana = await reader;
      const drafts = (JSON.parse(text) as { suggestions: SuggestedSentence[] }).suggestions;
      const suggestions = drafts.map(({ target, translation, note }) => {
        const reading = request.lang === 'ja' ? kana.read(target, translation) : null;
        return { target, reading, translation, note };
      });
      for (const suggestion of suggestions) onSuggestion?.(suggestion);
      return { suggestions };
    },
    free: async (request, { caller, signal }) => ({
      text: await write({ caller, request }, signal),
    }),
    close: () => engine.close(),
  };
}
