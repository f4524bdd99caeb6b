// The records that live on the device, one database per account. Times are ISO strings.
import type { NativeLang, SuggestedSentence, TargetLang } from '@phrase/contract';

export interface Profile {
  uid: string;
  email: string;
  nativeLang: NativeLang;
  targetLang: TargetLang;
  createdAt: string;
}

export interface Conversation {
  id: string;
  title: string;
  targetLang: TargetLang;
  createdAt: string;
  updatedAt: string;
}

export interface Message {
  id: string;
  conversationId: string;
  role: 'user' | 'ai';
  mode: 'say' | 'free';
  text: string;
  /** Relative to the account's photo folder, because iOS moves an app's files at each update. */
  imageUris: string[];
  status: 'pending' | 'sent' | 'failed' | 'done';
  /** Why it failed: a code, and for the daily limit when it resets. */
  failure: { code: string; retryAt?: string } | null;
  createdAt: string;
}

/** All that is needed to show and speak a sentence. */
export interface Sentence extends SuggestedSentence {
  id: string;
  lang: TargetLang;
  /** The learner's language when it was written, which a later change must not alter. */
  translationLang: NativeLang;
}

/** Its `lang` is its conversation's. */
export interface Suggestion extends Sentence {
  messageId: string;
}

export interface Folder {
  id: string;
  name: string;
  position: number;
  createdAt: string;
}

/** Stands where a folder's id would for the smart folder of bookmarks. */
export const BOOKMARKED = 'bookmarked';

export interface SavedSentence extends Sentence {
  folderId: string;
  suggestionId: string;
  conversationId: string | null;
  messageId: string;
  bookmarked: boolean;
  position: number;
  savedAt: string;
}
