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
  /** Oldest first. An engine drops from the front what its model cannot hold. */
  history: Exchange[];
  question: string;
  photos: Uint8Array[];
}

export interface Job {
  caller: string;
  /** What `prompt` was made from. */
  request: SayRequest;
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

/** Tokens a second. */
export interface Speed {
  read: number;
  write: number;
}

export interface Engine {
  /** How many jobs it can take at once. */
  readonly slots: number;
  status(): ModelStatus;
  /** Never rejects: a model that cannot be had shows in `status`. */
  start(): Promise<void>;
  /** As measured on recent jobs. */
  speed(): Speed;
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
