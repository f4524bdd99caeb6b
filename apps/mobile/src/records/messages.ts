// Writes to messages and their suggestions; `exchanges.ts` reads them.
// Each question leaves the next position free, so that a late reply still lands beneath it.
import type { Database, Statement } from '../device/sql';
import type { Conversation, Message, Suggestion } from './types';

const INSERT_MESSAGE = `INSERT INTO messages
  (id, conversationId, role, mode, text, imageUris, status, createdAt, position)`;

function valuesOf(message: Message): string[] {
  const { id, conversationId, role, mode, text, imageUris, status, createdAt } = message;
  return [id, conversationId, role, mode, text, JSON.stringify(imageUris), status, createdAt];
}

function touch({ conversationId, createdAt }: Message): Statement {
  return ['UPDATE conversations SET updatedAt = ? WHERE id = ?', [createdAt, conversationId]];
}

function statusChange(id: string, { status, failure }: Progress): Statement {
  return [
    'UPDATE messages SET status = ?, failure = ? WHERE id = ?',
    [status, failure && JSON.stringify(failure), id],
  ];
}

type Progress = Pick<Message, 'status' | 'failure'>;

/** `first` is used only if the question is its conversation's first. */
export function addQuestion(
  db: Database,
  question: Message,
  first: Pick<Conversation, 'title' | 'targetLang'>
): Promise<void> {
  const { conversationId, createdAt } = question;
  return db.write([
    [
      `INSERT OR IGNORE INTO conversations (id, title, targetLang, createdAt, updatedAt)
       VALUES (?, ?, ?, ?, ?)`,
      [conversationId, first.title, first.targetLang, createdAt, createdAt],
    ],
    [
      `${INSERT_MESSAGE} VALUES (?, ?, ?, ?, ?, ?, ?, ?, COALESCE((
         SELECT position + 2 FROM messages WHERE conversationId = ? AND role = 'user'
         ORDER BY position DESC LIMIT 1), 0))`,
      [...valuesOf(question), conversationId],
    ],
    touch(question),
  ]);
}

export function setProgress(db: Database, questionId: string, progress: Progress): Promise<void> {
  return db.write([statusChange(questionId, progress)]);
}

/** Stores the reply with its suggestions and marks its question done, all at once. */
export function addReply(
  db: Database,
  questionId: string,
  reply: Message,
  suggestions: readonly Suggestion[]
): Promise<void> {
  return db.write([
    [
      `${INSERT_MESSAGE}
       VALUES (?, ?, ?, ?, ?, ?, ?, ?, (SELECT position + 1 FROM messages WHERE id = ?))`,
      [...valuesOf(reply), questionId],
    ],
    ...suggestions.map(
      ({ id, target, reading, translation, translationLang, note }, position): Statement => [
        `INSERT INTO suggestions
           (id, messageId, position, target, reading, translation, translationLang, note)
         VALUES (?, ?, ?, ?, ?, ?, ?, ?)`,
        [id, reply.id, position, target, reading, translation, translationLang, note],
      ]
    ),
    statusChange(questionId, { status: 'done', failure: null }),
    touch(reply),
  ]);
}

/** For when an account opens: no request outlives the app. */
export async function failInterruptedMessages(db: Database): Promise<void> {
  const unfinished = "status IN ('pending', 'sent')";
  // Looking first spares nearly every launch a write.
  const found = await db.select(`SELECT id FROM messages WHERE ${unfinished} LIMIT 1`);
  if (found.length === 0) return;
  await db.write([
    [
      `UPDATE messages SET status = 'failed', failure = ? WHERE ${unfinished}`,
      [JSON.stringify({ code: 'interrupted' })],
    ],
  ]);
}
