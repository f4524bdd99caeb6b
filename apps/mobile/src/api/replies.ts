// The AI's replies. Each is checked against its schema, and a failed check is retried once.
import {
  isErrorBody,
  NDJSON_TYPE,
  type FreeRequest,
  type SayRequest,
  type SuggestedSentence,
  LIMITS,
} from '@phrase/contract';
import { isFreeReply, isSayReply, isSuggestion } from '@phrase/contract/reply-checks';
import { callApi } from './client';
import { ApiFailure, failedWith, parseJson } from './failure';

export interface ReplyWatcher {
  signal: AbortSignal;
  /** The first reply failed its check. Whatever was previewed is void. */
  onRetry(): void;
}

interface SayWatcher extends ReplyWatcher {
  /** Gets the checked suggestions so far, each time another arrives. */
  onPreview(suggestions: SuggestedSentence[]): void;
}

async function retryingOnce<Reply>(
  attempt: () => Promise<Reply>,
  { onRetry }: ReplyWatcher
): Promise<Reply> {
  try {
    return await attempt();
  } catch (error) {
    if (!failedWith(error, 'bad_reply')) throw error;
  }
  onRetry();
  return attempt();
}

const fieldsOf = (line: string): Record<string, unknown> => Object(parseJson(line));
const isFilled = (line: string): boolean => line.trim() !== '';

/** The valid suggestions that a stream starts with. A line counts once its line end has come. */
export function previewOf(text: string, lang: SayRequest['lang']): SuggestedSentence[] {
  const preview: SuggestedSentence[] = [];
  for (const line of text.split('\n').slice(0, -1).filter(isFilled)) {
    const { suggestion } = fieldsOf(line);
    if (!isSuggestion(suggestion, lang)) break;
    preview.push(suggestion);
  }
  return preview.slice(0, LIMITS.suggestions);
}

/** Reads a whole reply, streamed or plain. Throws an `ApiFailure` unless it is valid throughout. */
export function suggestionsOf(text: string, lang: SayRequest['lang']): SuggestedSentence[] {
  const plain = parseJson(text);
  if (isSayReply(plain, lang)) return plain.suggestions;
  const lines = text.split('\n').filter(isFilled).map(fieldsOf);
  const { done, error } = lines.pop() ?? {};
  if (isErrorBody(error)) throw new ApiFailure(error.code, { retryAt: error.retryAt });
  const isSound = lines.every(({ suggestion }) => isSuggestion(suggestion, lang));
  if (isSound && isSayReply(done, lang)) return done.suggestions;
  throw new ApiFailure('bad_reply');
}

export function fetchSuggestions(
  request: SayRequest,
  watcher: SayWatcher
): Promise<SuggestedSentence[]> {
  return retryingOnce(async () => {
    let shown = 0;
    const { text } = await callApi({
      method: 'POST',
      path: '/ai/say',
      json: request,
      accept: NDJSON_TYPE,
      signal: watcher.signal,
      onText(soFar) {
        const preview = previewOf(soFar, request.lang);
        if (preview.length > shown) watcher.onPreview(preview);
        shown = preview.length;
      },
    });
    return suggestionsOf(text, request.lang);
  }, watcher);
}

export function fetchAnswer(request: FreeRequest, watcher: ReplyWatcher): Promise<string> {
  return retryingOnce(async () => {
    const { signal } = watcher;
    const { text } = await callApi({ method: 'POST', path: '/ai/free', json: request, signal });
    const reply = parseJson(text);
    if (!isFreeReply(reply)) throw new ApiFailure('bad_reply');
    return reply.text;
  }, watcher);
}
