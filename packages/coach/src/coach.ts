// What the rest of the product sees of the model.
import type {
  FreeReply,
  ModelStatus,
  SayReply,
  SayRequest,
  SuggestedSentence,
} from '@phrase/contract';

export interface AskOptions {
  /** Whose request this is, so that the queue can be fair. It never reaches the model. */
  caller: string;
  /** Aborting frees the model at once. */
  signal: AbortSignal;
}

export interface SayOptions extends AskOptions {
  /** Called with each suggestion as soon as it has passed the checks. */
  onSuggestion?: (suggestion: SuggestedSentence) => void;
}

export interface FreeQuestion extends SayRequest {
  /** Up to two JPEGs. */
  photos: Uint8Array[];
}

/**
 * `say` and `free` reject with a `Refusal`: `model_loading`, `model_unavailable`, `busy`,
 * `refused`, `bad_reply` or `timeout`. An aborted call rejects with the signal's reason.
 */
export interface Coach {
  status(): ModelStatus;
  /** Resolves once the model is ready or known to be unavailable. */
  settled(): Promise<ModelStatus>;
  say(request: SayRequest, options: SayOptions): Promise<SayReply>;
  free(question: FreeQuestion, options: AskOptions): Promise<FreeReply>;
  close(): Promise<void>;
}
