// The schema, as the steps that lead to it. A database's `user_version` counts those it has taken.
// Statements must run on SQLite 3.9, and deletions must not count on foreign keys.

export const MIGRATIONS: readonly (readonly string[])[] = [
  [
    `CREATE TABLE profile (
      uid TEXT PRIMARY KEY, email TEXT NOT NULL, nativeLang TEXT NOT NULL,
      targetLang TEXT NOT NULL, createdAt TEXT NOT NULL)`,
    `CREATE TABLE conversations (
      id TEXT PRIMARY KEY, title TEXT NOT NULL, targetLang TEXT NOT NULL,
      createdAt TEXT NOT NULL, updatedAt TEXT NOT NULL)`,
    'CREATE INDEX conversationsByUpdate ON conversations (updatedAt, id)',
    // `position` orders a conversation's messages, since a traveller's clock can jump.
    `CREATE TABLE messages (
      id TEXT PRIMARY KEY, conversationId TEXT NOT NULL, position INTEGER NOT NULL,
      role TEXT NOT NULL, mode TEXT NOT NULL, text TEXT NOT NULL, imageUris TEXT NOT NULL,
      status TEXT NOT NULL, failure TEXT, createdAt TEXT NOT NULL)`,
    'CREATE INDEX messagesByConversation ON messages (conversationId, position)',
    'CREATE INDEX messagesByStatus ON messages (status)',
    `CREATE TABLE suggestions (
      id TEXT PRIMARY KEY, messageId TEXT NOT NULL, position INTEGER NOT NULL,
      target TEXT NOT NULL, reading TEXT, translation TEXT NOT NULL,
      translationLang TEXT NOT NULL, note TEXT NOT NULL)`,
    'CREATE INDEX suggestionsByMessage ON suggestions (messageId, position)',
    `CREATE TABLE drafts (
      conversationId TEXT PRIMARY KEY, mode TEXT NOT NULL, text TEXT NOT NULL,
      imageUris TEXT NOT NULL)`,
    `CREATE TABLE folders (
      id TEXT PRIMARY KEY, name TEXT NOT NULL, position INTEGER NOT NULL, createdAt TEXT NOT NULL)`,
    `CREATE TABLE savedSentences (
      id TEXT PRIMARY KEY, folderId TEXT NOT NULL, suggestionId TEXT NOT NULL,
      conversationId TEXT, messageId TEXT NOT NULL, target TEXT NOT NULL, reading TEXT,
      translation TEXT NOT NULL, translationLang TEXT NOT NULL, note TEXT NOT NULL,
      lang TEXT NOT NULL, bookmarked INTEGER NOT NULL, position INTEGER NOT NULL,
      savedAt TEXT NOT NULL, UNIQUE (suggestionId, folderId))`,
    'CREATE INDEX savedByFolder ON savedSentences (folderId, position)',
    'CREATE INDEX savedByConversation ON savedSentences (conversationId)',
    'CREATE INDEX savedByBookmark ON savedSentences (bookmarked, savedAt)',
  ],
];
