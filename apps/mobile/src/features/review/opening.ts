import type { Database } from '../../device/sql';
import { listFolders } from '../../records/folders';
import { countBookmarked, listSavedSentences } from '../../records/saved-sentences';
import { BOOKMARKED, type SavedSentence } from '../../records/types';

const OPENING_SIZE = 50;

async function countSentences(db: Database, folderId: string): Promise<number> {
  if (folderId === BOOKMARKED) return countBookmarked(db);
  return (await listFolders(db)).find(({ id }) => id === folderId)?.sentenceCount ?? 0;
}

/** Enough of a folder to begin with: its first sentences, or for a shuffle some from anywhere. */
export async function readOpening(
  db: Database,
  folderId: string,
  shuffle: boolean
): Promise<SavedSentence[]> {
  const index = shuffle ? Math.floor(Math.random() * (await countSentences(db, folderId))) : 0;
  const offset = index - (index % OPENING_SIZE);
  return listSavedSentences(db, folderId, { offset, limit: OPENING_SIZE });
}
