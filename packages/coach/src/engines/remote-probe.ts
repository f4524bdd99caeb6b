// Finds out whether a remote model answers, and whether it can see.
import type { ModelStatus } from '@phrase/contract';
import type { RemoteClient } from './remote-client';

// Long enough for a server that loads its model at the first request.
const PROBE_MS = 120_000;
// Not a colour that a blind guess would name.
const ORANGE_SQUARE_JPEG =
  '/9j/2wBDABALDA4MChAODQ4SERATGCgaGBYWGDEjJR0oOjM9PDkzODdASFxOQERXRTc4UG1RV19iZ2hnPk1xeXBkeFxlZ2P/2wBDARESEhgVGC8aGi9jQjhCY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2NjY2P/wAARCABAAEADASIAAhEBAxEB/8QAFQABAQAAAAAAAAAAAAAAAAAAAAT/xAAUEAEAAAAAAAAAAAAAAAAAAAAA/8QAFQEBAQAAAAAAAAAAAAAAAAAAAAb/xAAUEQEAAAAAAAAAAAAAAAAAAAAA/9oADAMBAAIRAxEAPwC4BLKEAAAAAAAAAAAAAAAAAAAAAAAAAAAAAB//2Q==';

async function ask(
  client: RemoteClient,
  question: string,
  photos: Uint8Array[],
  closed: AbortSignal
) {
  const system = 'Answer in one English word.';
  const prompt = { system, examples: [], history: [], question, photos };
  const signal = AbortSignal.any([closed, AbortSignal.timeout(PROBE_MS)]);
  let answer = '';
  await client.write(
    { prompt, maxTokens: 12, temperature: 0 },
    { signal, onText: piece => (answer += piece) }
  );
  signal.throwIfAborted();
  return answer;
}

/**
 * Rejects if the model does not answer. Servers share no way to say that a model sees, and some
 * drop a picture without complaint, so it has to name the colour of one.
 */
export async function probe(
  client: RemoteClient,
  closed: AbortSignal
): Promise<ModelStatus['photos']> {
  await ask(client, 'Say yes.', [], closed);
  const square = Buffer.from(ORANGE_SQUARE_JPEG, 'base64');
  const colour = await ask(client, 'What colour is this picture?', [square], closed).catch(
    () => ''
  );
  return /orange/i.test(colour) ? 'seen' : 'text-only';
}
