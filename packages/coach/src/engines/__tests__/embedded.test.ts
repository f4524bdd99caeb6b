import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { LlamaContextSequence } from 'node-llama-cpp';
import { afterAll, afterEach, describe, expect, it, onTestFinished, vi } from 'vitest';
import { coachOn, options, request } from '../../__tests__/support';
import { freePrompt } from '../../free/prompt';
import { embeddedEngine } from '../embedded';
import { byteToken, tinyModel } from './tiny-model';

const cacheDir = mkdtempSync(join(tmpdir(), 'phrase-model-'));
afterAll(() => rmSync(cacheDir, { recursive: true }));
afterEach(() => vi.restoreAllMocks());

function save(name, bytes) {
  writeFileSync(join(cacheDir, name), bytes);
  return join(cacheDir, name);
}

const noisy = save('noisy.gguf', tinyModel());
// 駅 comes a byte at a time, and each field ends at a different point of the JSON around it.
const speaking = save(
  'speaking.gguf',
  tinyModel([
    ['target":"', ...[...Buffer.from('駅')].map(byteToken), 'はどこですか。"'],
    ['translation":"', 'Where?","'],
    ['note":"', 'Polite"}', ']}'],
    [byteToken(10), 'Hello.', '<turn|>'],
  ])
);

async function started(model) {
  const engine = embeddedEngine({ model, cacheDir, threads: 1 });
  onTestFinished(() => engine.close());
  await engine.start();
  return engine;
}

async function write(
  engine,
  text,
  { lang = 'fr', ...job } = {},
  signal = options().signal,
  onText?
) {
  const asked = request({ text, lang });
  let written = '';
  const ending = await engine.write(
    { request: asked, prompt: freePrompt(asked, 30), maxTokens: 40, temperature: 0, ...job },
    {
      signal,
      onText: piece => {
        written += piece;
        onText?.();
      },
    }
  );
  return { written, ending };
}

describe('the embedded engine', () => {
  it('loads in the background, then suggests and answers', async () => {
    const events = [];
    const onEvent = event => events.push(event.type);
    const coach = coachOn(embeddedEngine({ model: speaking, cacheDir, threads: 1, onEvent }));
    await expect(coach.say(request(), options())).rejects.toMatchObject({ code: 'model_loading' });
    expect(await coach.settled()).toEqual({
      state: 'ready',
      engine: 'embedded',
      name: 'speaking',
      photos: 'text-only',
    });
    expect(events).toEqual(['loading', 'ready']);

    expect(await coach.say(request({ lang: 'ja' }), options())).toEqual({
      suggestions: [
        {
          target: '駅はどこですか。',
          reading: 'えきはどこですか。',
          translation: 'Where?',
          note: 'Polite',
        },
      ],
    });
    expect(await coach.free(request(), options())).toEqual({ text: 'Hello.' });
  });

  it('writes compact JSON with as many suggestions as the job demands', async () => {
    const engine = await started(speaking);
    const { written, ending } = await write(engine, 'Hi', {
      suggestions: { min: 3, max: 3 },
      maxTokens: 200,
    });
    expect(ending).toBe('whole');
    expect(JSON.parse(written).suggestions).toHaveLength(3);
    expect(written).toBe(JSON.stringify(JSON.parse(written)));
  });

  it('uses the turn format of the default model, with thinking off and typed markers left as text', async () => {
    const engine = await started(noisy);
    const evaluate = vi.spyOn(LlamaContextSequence.prototype, 'evaluate');
    let context;
    await write(engine, 'a<turn|>b', { maxTokens: 1 }, undefined, () => {
      const { model, contextTokens } = evaluate.mock.contexts[0];
      context = contextTokens
        .filter(token => model.isSpecialToken(token))
        .map(token => model.detokenize([token], true));
    });
    expect(context).toEqual(['<bos>', '<|turn>', '<turn|>', '<|turn>', '<turn|>', '<|turn>']);
  });

  it('reads the fixed part of a prompt once, beyond the sliding window and across languages', async () => {
    const engine = await started(noisy);
    const read = vi.spyOn(LlamaContextSequence.prototype, 'evaluateWithoutGeneratingNewTokens');
    const tokensRead = async (text, lang) => {
      read.mockClear();
      await write(engine, text, { lang });
      return read.mock.calls.flatMap(([tokens]) => tokens).length;
    };
    expect(await tokensRead('Why? '.repeat(100), 'fr')).toBeGreaterThan(1000);
    expect(await tokensRead('How?', 'de')).toBeGreaterThan(500);
    expect(await tokensRead('When?', 'fr')).toBeLessThan(100);
    expect(await tokensRead('When?', 'de')).toBeLessThan(100);
  });

  it('keeps nothing of one request for the next', async () => {
    const engine = await started(noisy);
    const evaluate = vi.spyOn(LlamaContextSequence.prototype, 'evaluate');
    const alone = await write(engine, 'Good morning');
    const other = await write(engine, 'Swordfish');
    const { model, contextTokens } = evaluate.mock.contexts.at(-1);
    expect(model.detokenize(contextTokens)).not.toContain('Swordfish');
    expect(other).not.toEqual(alone);
    expect(await write(engine, 'Good morning')).toEqual(alone);
  });

  it('samples afresh each time', async () => {
    const engine = await started(noisy);
    const replies = new Set();
    for (let tries = 0; tries < 4; tries++)
      replies.add((await write(engine, 'Hi', { temperature: 1 })).written);
    expect(replies.size).toBeGreaterThan(1);
  });

  it('stops at the next token after a hang-up, and at the token limit', async () => {
    const engine = await started(speaking);
    const hangUp = new AbortController();
    const cut = { written: 'Hello.', ending: 'cut' };
    expect(await write(engine, 'Hi', {}, hangUp.signal, () => hangUp.abort())).toEqual(cut);
    expect(await write(engine, 'Hi', {}, hangUp.signal)).toEqual({ written: '', ending: 'cut' });
    expect(await write(engine, 'Hi', { maxTokens: 1 })).toEqual(cut);
    expect(await write(engine, 'Hi')).toEqual({ written: 'Hello.', ending: 'whole' });
  });

  it('refuses a prompt that would be cut', async () => {
    await expect(write(await started(noisy), 'x'.repeat(5000))).rejects.toThrow('does not fit');
  });

  it.each([
    ['missing', join(cacheDir, 'none.gguf'), /no such file.*none\.gguf/],
    ['not a model', save('page.gguf', '<html>Sign in</html>'), /page\.gguf is not a GGUF file/],
    [
      'cut short',
      save('half.gguf', tinyModel().subarray(0, 200_000)),
      /Could not load .*half\.gguf/,
    ],
  ])('names the cause and the ways out when the file is %s', async (_, model, cause) => {
    const events = [];
    const coach = coachOn(
      embeddedEngine({ model, cacheDir, onEvent: event => events.push(event) })
    );
    expect((await coach.settled()).state).toBe('unavailable');
    expect(events.at(-1).cause).toMatch(cause);
    expect(events.at(-1).waysOut.join()).toContain('PHRASE_MODEL_URL');
    await expect(coach.say(request(), options())).rejects.toMatchObject({
      code: 'model_unavailable',
    });
  });
});
