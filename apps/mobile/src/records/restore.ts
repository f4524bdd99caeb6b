// Merges an archive into an account. It only adds what is missing, so twice is the same as once.
import type { Database, SqlValue, Statement } from '../device/sql';
import type { Archive, ArchivedConversation, ArchivedFolder, ArchivedMessage } from './archive';
import { folderNameKey } from './folders';
import { insertRows } from './insert-rows';
import { asOneEdit } from './library-edits';

/** How many of each were added. */
export interface Restored {
  folders: number;
  sentences: number;
  conversations: number;
  messages: number;
}

type Row = Record<string, SqlValue>;

interface PlacedMessage {
  id: string;
  conversationId: string;
  position: number;
  status: string;
}

/** Stands for a question that was only photos, since an archive has none. */
const PHOTO_MARK = '📷';
const INTERRUPTED = JSON.stringify({ code: 'interrupted' });

async function idsIn(db: Database, table: string): Promise<Set<string>> {
  const rows = await db.select<{ id: string }>(`SELECT id FROM ${table}`);
  return new Set(rows.map(row => row.id));
}

/** Adds `key`, and says whether it was new. */
function claim(keys: Set<string>, key: string): boolean {
  const { size } = keys;
  return keys.add(key).size > size;
}

/** The next free position under each parent. A parent's children are `step` apart. */
function positionsAfter(
  taken: { parentId: string; last: number }[],
  step: number
): (parentId: string) => number {
  const lasts = new Map(taken.map(({ parentId, last }) => [parentId, last]));
  return parentId => {
    const position = (lasts.get(parentId) ?? -step) + step;
    lasts.set(parentId, position);
    return position;
  };
}

function messageRow(
  message: ArchivedMessage,
  conversationId: string,
  position: number
): Row & PlacedMessage {
  const { id, role, mode, createdAt } = message;
  const done = role === 'ai' || message.status === 'done';
  const text = message.text || (role === 'user' ? PHOTO_MARK : '');
  const progress = { status: done ? 'done' : 'failed', failure: done ? null : INTERRUPTED };
  return {
    id,
    conversationId,
    position,
    role,
    mode,
    text,
    imageUris: '[]',
    ...progress,
    createdAt,
  };
}

async function planConversations(db: Database, archived: ArchivedConversation[]) {
  const conversationIds = await idsIn(db, 'conversations');
  const suggestionIds = await idsIn(db, 'suggestions');
  const stored = await db.select<PlacedMessage>(
    'SELECT id, conversationId, position, status FROM messages'
  );
  const placed = new Map(stored.map(message => [message.id, message]));
  const nextQuestion = positionsAfter(
    await db.select(
      `SELECT conversationId AS parentId, max(position) AS last FROM messages
       WHERE role = 'user' GROUP BY conversationId`
    ),
    2
  );
  const rows = { conversations: [] as Row[], messages: [] as Row[], suggestions: [] as Row[] };
  const updates: Statement[] = [];

  function add(message: ArchivedMessage, conversationId: string, position: number): void {
    const row = messageRow(message, conversationId, position);
    placed.set(row.id, row);
    rows.messages.push(row);
    message.suggestions
      .filter(({ id }) => claim(suggestionIds, id))
      .forEach((suggestion, position) =>
        rows.suggestions.push({ ...suggestion, messageId: row.id, position })
      );
  }

  for (const { messages, ...conversation } of archived) {
    const { id, updatedAt } = conversation;
    const isNew = claim(conversationIds, id);
    if (isNew) rows.conversations.push(conversation);
    const before = rows.messages.length;
    messages.forEach((question, index) => {
      if (question.role !== 'user') return;
      const next = messages[index + 1];
      const reply = next?.role === 'ai' && !placed.has(next.id) ? next : undefined;
      const known = placed.get(question.id);
      if (!known) {
        const position = nextQuestion(id);
        add(reply ? { ...question, status: 'done' } : question, id, position);
        if (reply) add(reply, id, position + 1);
      } else if (reply && known.status === 'failed') {
        // It failed here, and was answered on the phone that made the archive.
        add(reply, known.conversationId, known.position + 1);
        known.status = 'done';
        updates.push([
          "UPDATE messages SET status = 'done', failure = NULL WHERE id = ?",
          [known.id],
        ]);
      }
    });
    if (!isNew && rows.messages.length > before) {
      updates.push([
        'UPDATE conversations SET updatedAt = max(updatedAt, ?) WHERE id = ?',
        [updatedAt, id],
      ]);
    }
  }
  return { rows, updates, conversationIds };
}

async function planFolders(db: Database, archived: ArchivedFolder[], conversationIds: Set<string>) {
  const folders = await db.select<{ id: string; name: string; position: number }>(
    'SELECT id, name, position FROM folders ORDER BY position'
  );
  const saved = await db.select<{ id: string; folderId: string; suggestionId: string }>(
    'SELECT id, folderId, suggestionId FROM savedSentences'
  );
  const nextSentence = positionsAfter(
    await db.select(
      'SELECT folderId AS parentId, max(position) AS last FROM savedSentences GROUP BY folderId'
    ),
    1
  );
  const folderIds = new Set(folders.map(folder => folder.id));
  const named = new Map(folders.map(({ id, name }) => [folderNameKey(name), id]));
  const sentenceIds = new Set(saved.map(sentence => sentence.id));
  const copies = new Set(saved.map(({ folderId, suggestionId }) => `${folderId} ${suggestionId}`));
  const rows = { folders: [] as Row[], savedSentences: [] as Row[] };
  let lastFolder = folders.at(-1)?.position ?? -1;

  for (const { sentences, ...folder } of archived) {
    const key = folderNameKey(folder.name);
    const folderId = folderIds.has(folder.id) ? folder.id : (named.get(key) ?? folder.id);
    if (claim(folderIds, folderId)) {
      named.set(key, folderId);
      rows.folders.push({ ...folder, position: ++lastFolder });
    }
    for (const sentence of sentences) {
      const { id, suggestionId, conversationId, bookmarked } = sentence;
      if (sentenceIds.has(id) || !claim(copies, `${folderId} ${suggestionId}`)) continue;
      sentenceIds.add(id);
      rows.savedSentences.push({
        ...sentence,
        folderId,
        position: nextSentence(folderId),
        conversationId:
          conversationId && conversationIds.has(conversationId) ? conversationId : null,
        bookmarked: Number(bookmarked),
      });
    }
  }
  return rows;
}

/** All or nothing. A folder merges into the one with its id, or else with its name. */
export function restoreArchive(db: Database, archive: Archive): Promise<Restored> {
  return asOneEdit(async () => {
    const chats = await planConversations(db, archive.conversations);
    const library = await planFolders(db, archive.folders, chats.conversationIds);
    const tables = Object.entries({ ...chats.rows, ...library });
    await db.write([
      ...tables.flatMap(([table, rows]) => insertRows(table, rows)),
      ...chats.updates,
    ]);
    return {
      folders: library.folders.length,
      sentences: library.savedSentences.length,
      conversations: chats.rows.conversations.length,
      messages: chats.rows.messages.length,
    };
  });
}
