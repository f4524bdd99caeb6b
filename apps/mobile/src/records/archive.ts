// All of an account's conversations and folders as one tree, for export. Order is array order.
import type { Database } from '../device/sql';
import type { Conversation, Folder, Message, SavedSentence, Suggestion } from './types';

export interface ArchivedMessage extends Omit<Message, 'conversationId' | 'imageUris' | 'failure'> {
  suggestions: Omit<Suggestion, 'messageId' | 'lang'>[];
}

export interface ArchivedConversation extends Conversation {
  messages: ArchivedMessage[];
}

export interface ArchivedFolder extends Omit<Folder, 'position'> {
  sentences: Omit<SavedSentence, 'folderId' | 'position'>[];
}

export interface Archive {
  folders: ArchivedFolder[];
  conversations: ArchivedConversation[];
}

type Child<Row> = Row & { parentId: string };
type SentenceRow = Omit<ArchivedFolder['sentences'][number], 'bookmarked'> & { bookmarked: number };

const WORDS = 'target, reading, translation, translationLang, note';

function byParent<Row>(rows: Child<Row>[]): (parentId: string) => Row[] {
  const groups = new Map<string, Row[]>();
  for (const { parentId, ...row } of rows) {
    const group = groups.get(parentId) ?? [];
    group.push(row as Row);
    groups.set(parentId, group);
  }
  return parentId => groups.get(parentId) ?? [];
}

export async function readArchive(db: Database): Promise<Archive> {
  // Queued together, so that no write comes between them.
  const [folders, sentences, conversations, messages, suggestions] = await Promise.all([
    db.select<Omit<Folder, 'position'>>(
      'SELECT id, name, createdAt FROM folders ORDER BY position'
    ),
    db.select<Child<SentenceRow>>(
      `SELECT folderId AS parentId, id, ${WORDS}, lang, bookmarked, savedAt, suggestionId,
       conversationId, messageId FROM savedSentences ORDER BY folderId, position`
    ),
    db.select<Conversation>(
      'SELECT id, title, targetLang, createdAt, updatedAt FROM conversations ORDER BY updatedAt, id'
    ),
    db.select<Child<Omit<ArchivedMessage, 'suggestions'>>>(
      `SELECT conversationId AS parentId, id, role, mode, text, status, createdAt
       FROM messages ORDER BY conversationId, position`
    ),
    db.select<Child<ArchivedMessage['suggestions'][number]>>(
      `SELECT messageId AS parentId, id, ${WORDS} FROM suggestions ORDER BY messageId, position`
    ),
  ]);
  const sentencesIn = byParent(sentences);
  const messagesIn = byParent(messages);
  const suggestionsOf = byParent(suggestions);
  return {
    folders: folders.map(folder => ({
      ...folder,
      sentences: sentencesIn(folder.id).map(row => ({ ...row, bookmarked: row.bookmarked === 1 })),
    })),
    conversations: conversations.map(conversation => ({
      ...conversation,
      messages: messagesIn(conversation.id).map(row => ({
        ...row,
        suggestions: suggestionsOf(row.id),
      })),
    })),
  };
}
