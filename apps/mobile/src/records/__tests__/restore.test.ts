import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readArchive } from '../archive';
import { eraseRecords, openRecords } from '../database';
import { restoreArchive } from '../restore';

const time = '2026-05-01T09:30:00.000Z';
const words = {
  target: 'Merci',
  reading: null,
  translation: 'Thanks',
  translationLang: 'en',
  note: '',
};

const sentence = (id, suggestionId = id, conversationId = null) => ({
  id,
  ...words,
  lang: 'fr',
  bookmarked: false,
  savedAt: time,
  suggestionId,
  conversationId,
  messageId: 'm',
});
const folder = (id, name, sentences = []) => ({ id, name, createdAt: time, sentences });
const message = (id, role, status, text = id) => ({
  id,
  role,
  mode: 'say',
  text,
  status,
  createdAt: time,
  suggestions: role === 'ai' ? [{ id, ...words }] : [],
});
const answered = id => [message(id, 'user', 'done'), message(`${id}-reply`, 'ai', 'done')];
const failed = id => [message(id, 'user', 'failed')];
const conversation = (id, messages) => ({
  id,
  title: id,
  targetLang: 'fr',
  createdAt: time,
  updatedAt: time,
  messages,
});

/** What a new account holds after each archive is restored in turn. */
async function merged(...archives) {
  const db = await openRecords('learner');
  for (const archive of archives)
    await restoreArchive(db, { folders: [], conversations: [], ...archive });
  const result = await readArchive(db);
  await db.close();
  await eraseRecords('learner');
  return result;
}

test('a folder merges by id or by name, and a suggestion is never in it twice', async () => {
  const { folders } = await merged(
    { folders: [folder('f1', 'Travel', [sentence('a')]), folder('f2', 'Renamed')] },
    {
      folders: [
        folder('f3', 'Work'),
        folder('f4', 'TRAVEL', [sentence('b'), sentence('copy-of-a', 'a')]),
        folder('f2', 'Food', [sentence('c')]),
      ],
    }
  );
  expect(folders).toEqual([
    folder('f1', 'Travel', [sentence('a'), sentence('b')]),
    folder('f2', 'Renamed', [sentence('c')]),
    folder('f3', 'Work'),
  ]);
});

test('a sentence whose conversation is in neither place has none', async () => {
  const { folders } = await merged({
    folders: [folder('f', 'Travel', [sentence('a', 'a', 'gone')])],
  });
  expect(folders[0].sentences[0].conversationId).toBeNull();
});

test('a conversation carried on in both places keeps each reply beneath its question', async () => {
  const { conversations } = await merged(
    { conversations: [conversation('c', [...failed('q1'), ...answered('here')])] },
    { conversations: [conversation('c', [...answered('q1'), ...answered('there')])] }
  );
  expect(conversations[0].messages).toEqual(['q1', 'here', 'there'].flatMap(answered));
});

test('a question in flight comes back failed, and one that was only photos is not blank', async () => {
  const { conversations } = await merged({
    conversations: [conversation('c', [message('q', 'user', 'sent', '')])],
  });
  expect(conversations[0].messages).toEqual([message('q', 'user', 'failed', '📷')]);
});

test('whatever overlaps, restoring twice is the same as once', async () => {
  const some = item => fc.array(item, { maxLength: 3 });
  const id = fc.constantFrom('a', 'b', 'c', 'd');
  const exchange = fc.oneof(id.map(answered), id.map(failed));
  const archive = fc.record({
    folders: some(
      fc
        .tuple(id, id, some(fc.tuple(id, id, id).map(args => sentence(...args))))
        .map(args => folder(...args))
    ),
    conversations: some(
      fc.tuple(id, some(exchange)).map(([name, parts]) => conversation(name, parts.flat()))
    ),
  });
  await fc.assert(
    fc.asyncProperty(archive, archive, async (own, other) => {
      expect(await merged(own, other, other)).toEqual(await merged(own, other));
    }),
    { seed: 1, numRuns: 40 }
  );
});
