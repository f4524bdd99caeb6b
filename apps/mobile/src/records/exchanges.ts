// Reads a conversation as questions with their replies. Nothing here grows with its length.
import { LIMITS } from '@phrase/contract';
import type { Database } from '../device/sql';
import type { Message, Suggestion } from './types';

export interface ShownMessage extends Message {
  position: number;
  suggestions: Suggestion[];
}

export interface Exchange {
  question: ShownMessage;
  reply?: ShownMessage;
}

/** Positions of messages, `from` included and `to` not. An exchange takes two. */
export interface Span {
  from: number;
  to: number;
}

interface MessageRow extends Omit<Message, 'imageUris' | 'failure'> {
  position: number;
  imageUris: string;
  failure: string | null;
}

async function withSuggestions(db: Database, rows: MessageRow[]): Promise<ShownMessage[]> {
  const ids = rows.filter(row => row.role === 'ai').map(row => row.id);
  const suggestions = await db.select<Suggestion>(
    `SELECT s.id, messageId, target, reading, translation, translationLang, note, targetLang AS lang
     FROM suggestions s JOIN messages m ON m.id = messageId
     JOIN conversations c ON c.id = m.conversationId
     WHERE messageId IN (${ids.map(() => '?').join(', ')}) ORDER BY s.position`,
    ids
  );
  return rows.map(row => ({
    ...row,
    imageUris: JSON.parse(row.imageUris) as string[],
    failure: row.failure ? (JSON.parse(row.failure) as Message['failure']) : null,
    suggestions: suggestions.filter(suggestion => suggestion.messageId === row.id),
  }));
}

/** The position of the question that `messageId` is or answers, or else of the last question. */
export async function findQuestion(
  db: Database,
  conversationId: string,
  messageId = ''
): Promise<number | undefined> {
  const [row] = await db.select<{ position: number }>(
    `SELECT position FROM messages WHERE conversationId = ? AND role = 'user'
     AND position <= COALESCE((SELECT position FROM messages WHERE id = ?), 1e15)
     ORDER BY position DESC LIMIT 1`,
    [conversationId, messageId]
  );
  return row?.position;
}

/** `span` must start at a question. */
export async function listExchanges(
  db: Database,
  conversationId: string,
  { from, to }: Span
): Promise<{ exchanges: Exchange[]; hasEarlier: boolean; hasLater: boolean }> {
  const inConversation = 'FROM messages WHERE conversationId = ? AND position';
  const [rows, [edges]] = await Promise.all([
    db.select<MessageRow>(`SELECT * ${inConversation} >= ? AND position < ? ORDER BY position`, [
      conversationId,
      from,
      to,
    ]),
    db.select<{ earlier: number; later: number }>(
      `SELECT EXISTS (SELECT 1 ${inConversation} < ?) AS earlier,
              EXISTS (SELECT 1 ${inConversation} >= ?) AS later`,
      [conversationId, from, conversationId, to]
    ),
  ]);
  const messages = await withSuggestions(db, rows);
  const exchanges = messages.flatMap((question, index) => {
    const next = messages[index + 1];
    const reply = next?.role === 'ai' ? next : undefined;
    return question.role === 'user' ? [{ question, reply }] : [];
  });
  return { exchanges, hasEarlier: edges?.earlier === 1, hasLater: edges?.later === 1 };
}

/** The last completed messages before a question, oldest first. */
export async function listContext(db: Database, question: Message): Promise<ShownMessage[]> {
  // The `+` keeps SQLite off the status index, where nearly every message would match.
  const rows = await db.select<MessageRow>(
    `SELECT * FROM messages WHERE conversationId = ? AND +status = 'done'
     AND position < (SELECT position FROM messages WHERE id = ?)
     ORDER BY position DESC LIMIT ${LIMITS.contextTurns}`,
    [question.conversationId, question.id]
  );
  return withSuggestions(db, rows.reverse());
}
