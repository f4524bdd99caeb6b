// The app's checks of AI replies: ajv validators, compiled ahead of time from `schemas.ts`.
import type { FreeReply, SayReply, SuggestedSentence } from './bodies';
import { freeReply, japaneseSayReply, otherSayReply } from './generated/validators';
import type { TargetLang } from './languages';

export function isSayReply(value: unknown, lang: TargetLang): value is SayReply {
  return lang === 'ja' ? japaneseSayReply(value) : otherSayReply(value);
}

export function isSuggestion(value: unknown, lang: TargetLang): value is SuggestedSentence {
  return isSayReply({ suggestions: [value] }, lang);
}

export function isFreeReply(value: unknown): value is FreeReply {
  return freeReply(value);
}
