// What has been typed or attached but not sent, one draft per conversation.
import type { Database } from '../device/sql';
import type { Message } from './types';

export type Draft = Pick<Message, 'mode' | 'text' | 'imageUris'>;

/** Without a stored draft, an empty one in the mode that the conversation last used. */
export async function readDraft(db: Database, conversationId: string): Promise<Draft> {
  const [row] = await db.select<Omit<Draft, 'imageUris'> & { imageUris: string }>(
    'SELECT mode, text, imageUris FROM drafts WHERE conversationId = ?',
    [conversationId]
  );
  if (row) return { ...row, imageUris: JSON.parse(row.imageUris) as string[] };
  const [last] = await db.select<Pick<Message, 'mode'>>(
    'SELECT mode FROM messages WHERE conversationId = ? ORDER BY position DESC LIMIT 1',
    [conversationId]
  );
  return { mode: last?.mode ?? 'say', text: '', imageUris: [] };
}

export function writeDraft(db: Database, conversationId: string, draft: Draft): Promise<void> {
  const { mode, text, imageUris } = draft;
  return db.write([
    text === '' && imageUris.length === 0
      ? ['DELETE FROM drafts WHERE conversationId = ?', [conversationId]]
      : [
          'INSERT OR REPLACE INTO drafts (conversationId, mode, text, imageUris) VALUES (?, ?, ?, ?)',
          [conversationId, mode, text, JSON.stringify(imageUris)],
        ],
  ]);
}

/** The id of a new conversation that was left with a draft before anything was sent. */
export async function findUnsentConversation(db: Database): Promise<string | undefined> {
  const [row] = await db.select<{ conversationId: string }>(
    `SELECT conversationId FROM drafts
     WHERE NOT EXISTS (SELECT 1 FROM conversations WHERE id = conversationId) LIMIT 1`
  );
  return row?.conversationId;
}
