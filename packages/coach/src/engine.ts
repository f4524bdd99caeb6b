// The one interface between the coach and whatever writes its replies.
import type { ModelStatus, SayRequest } from '@phrase/contract';

export interface Exchange {
  asked: string;
  answered: string;
}

export interface Prompt {
  /** With `examples`, the same for every learner with these languages, so engines can cache it. */
  system: string;
  examples: Exchange[];
  /** Oldest first. */
  history: Exchange[];
  question: string;
  photos: Uint8Array[];
}

export interface Job {
  /** What `prompt` was made from. */
  request: SayRequest;
  /** The text read from each photo, for a model that cannot see. */
  photoTexts?: string[];
  prompt: Prompt;
  /** How many suggestions the JSON reply holds. Absent for a plain-text answer. */
  suggestions?: { min: number; max: number };
  maxTokens: number;
  temperature: number;
}

export interface Writing {
  /** Aborting stops the model; `write` then ends as `cut`. */
  signal: AbortSignal;
  onText: (piece: string) => void;
}

/** All in tokens. The speeds are measured on recent jobs. */
export interface Capacity {
  readPerSec: number;
  writePerSec: number;
  contextTokens: number;
}

export interface Engine {
  /** How many jobs it can take at once. */
  readonly slots: number;
  status(): ModelStatus;
  /** Never rejects: a model that cannot be had shows in `status`. */
  start(): Promise<void>;
  capacity(): Capacity;
  countTokens(text: string): number;
  write(job: Job, writing: Writing): Promise<Ending>;
  close(): Promise<void>;
}

export type Ending = 'whole' | 'cut' | 'refused';

/** What an operator should be told. `unavailable` may be followed by `ready`. */
export type EngineEvent =
  | { type: 'downloading'; doneBytes: number; totalBytes: number }
  | { type: 'loading' }
  | { type: 'ready' }
  | { type: 'unavailable'; cause: string; waysOut: string[] };
