// A GGUF model running in this process. Loaded on demand, since it imports node-llama-cpp.
import { randomInt } from 'node:crypto';
import { availableParallelism } from 'node:os';
import {
  getLlama,
  LlamaGrammarEvaluationState,
  LlamaLogLevel,
  type LlamaContext,
  type LlamaContextSequence,
  type LlamaModel,
  type Token,
} from 'node-llama-cpp';
import { Refusal } from '@phrase/contract';
import type { Capacity, Ending, Job, Writing } from '../engine';
import { ChatFormat, sharedLength } from './chat-format';
import {
  fieldEndings,
  fieldGrammar,
  REPLY_CLOSING,
  REPLY_OPENING,
  settleEnding,
} from './json-fields';
import { Pace } from './pace';
import { threadCeiling, watchFreeCores } from './threads';

const CONTEXT_TOKENS = { min: 2048, max: 4096 };
// Each keeps one prompt's instructions and examples ready: a pair of languages, in one mode.
const CACHED_PROMPTS = 4;
// A batch cannot be interrupted, so its size sets how soon a hang-up frees the model.
const BATCH = { seconds: 0.25, minTokens: 32 };
const MAX_HELD_TOKENS = 16;

/** One job in progress. */
interface Run extends Writing {
  job: Job;
  sequence: LlamaContextSequence;
  /** Tokens that the model has yet to read. */
  unread: Token[];
  tokensLeft: number;
}

export class LocalModel {
  private readonly model: LlamaModel;
  private readonly format: ChatFormat;
  /** Least recently used first. */
  private readonly sequences: LlamaContextSequence[];
  private readonly reading = new Pace(50);
  private readonly writing = new Pace(8);

  private constructor(
    private readonly context: LlamaContext,
    private readonly freeThreads: () => number
  ) {
    this.model = context.model;
    this.format = new ChatFormat(this.model);
    this.sequences = Array.from({ length: CACHED_PROMPTS }, () => context.getSequence());
  }

  /** With no `threads`, uses the cores that are free from moment to moment. */
  static async load(modelPath: string, signal: AbortSignal, threads?: number): Promise<LocalModel> {
    const llama = await getLlama({ build: 'never', logLevel: LlamaLogLevel.error });
    try {
      const most = threads ?? threadCeiling(Math.min(llama.cpuMathCores, availableParallelism()));
      llama.maxThreads = most;
      const freeThreads = threads ? () => threads : watchFreeCores(most);
      const model = await llama.loadModel({ modelPath, loadSignal: signal });
      const context = await model.createContext({
        contextSize: CONTEXT_TOKENS,
        sequences: CACHED_PROMPTS,
        threads: most,
        // Gemma's sliding window would otherwise forget the start of the prompt, and so the cache.
        swaFullCache: true,
      });
      return new LocalModel(context, freeThreads);
    } catch (error) {
      await llama.dispose();
      throw error;
    }
  }

  capacity(): Capacity {
    const { contextSize } = this.context;
    return {
      readPerSec: this.reading.perSec,
      writePerSec: this.writing.perSec,
      contextTokens: contextSize,
    };
  }

  countTokens(text: string): number {
    return this.model.tokenize(text).length;
  }

  async write(job: Job, writing: Writing): Promise<Ending> {
    const { tokens, fixed } = this.format.tokenize(
      job.prompt,
      job.suggestions ? REPLY_OPENING : ''
    );
    // When its context is full the library drops the start of the prompt without a word.
    const room = this.context.contextSize - tokens.length - 1;
    if (room <= 0) throw new Refusal('bad_reply', 'The prompt does not fit the model.');

    const shared = tokens.slice(0, fixed);
    const sequence = this.sequenceFor(shared);
    const run: Run = {
      ...writing,
      job,
      sequence,
      unread: [],
      tokensLeft: Math.min(room, job.maxTokens),
    };
    try {
      await sequence.adaptStateToTokens(shared, false);
      await this.read(run, shared.slice(sequence.nextTokenIndex));
      // Recurrent models can be wound back only to a checkpoint. For others this does nothing.
      await sequence.takeCheckpoint();
      await this.read(run, tokens.slice(fixed, -1));
      run.unread = tokens.slice(-1);
      return await (job.suggestions ? this.writeJson(run, job.suggestions) : this.sample(run));
    } finally {
      // Nothing of this learner's stays in the model for the next.
      await sequence.adaptStateToTokens(shared, false);
    }
  }

  close(): Promise<void> {
    return this.model.llama.dispose();
  }

  private sequenceFor(shared: Token[]): LlamaContextSequence {
    const holds = (sequence: LlamaContextSequence) =>
      sequence.nextTokenIndex > 0 &&
      sharedLength(shared, sequence.contextTokens) ===
        Math.min(shared.length, sequence.nextTokenIndex);
    const [sequence] = this.sequences.splice(Math.max(0, this.sequences.findIndex(holds)), 1) as [
      LlamaContextSequence,
    ];
    this.sequences.push(sequence);
    return sequence;
  }

  private async read({ sequence, signal }: Run, tokens: Token[]): Promise<void> {
    const startedAt = performance.now();
    const size = Math.max(BATCH.minTokens, Math.floor(this.reading.perSec * BATCH.seconds));
    let done = 0;
    while (done < tokens.length && !signal.aborted) {
      const batch = tokens.slice(done, done + size);
      this.model.llama.maxThreads = this.freeThreads();
      await sequence.evaluateWithoutGeneratingNewTokens(batch);
      done += batch.length;
    }
    this.reading.record(done, performance.now() - startedAt);
  }

  private async writeJson(run: Run, count: { min: number; max: number }): Promise<Ending> {
    run.onText(REPLY_OPENING);
    for (const endings of fieldEndings(count)) {
      const grammar = await this.model.llama.createGrammar({ grammar: fieldGrammar(endings) });
      const state = new LlamaGrammarEvaluationState({ model: this.model, grammar });
      let settled: ReturnType<typeof settleEnding>;
      await this.sample(run, state, written => Boolean((settled = settleEnding(written, endings))));
      if (!settled) return 'cut';

      run.onText(settled.rest);
      if (settled.ending === REPLY_CLOSING) break;
      const rest = this.model.tokenize(settled.rest, false, 'trimLeadingSpace');
      run.unread.push(...rest);
      run.tokensLeft -= rest.length;
    }
    return 'whole';
  }

  /** Writes until the model ends its turn, `isDone` says so, or the run is out of tokens or stopped. */
  private async sample(
    run: Run,
    grammarEvaluationState?: LlamaGrammarEvaluationState,
    isDone?: (written: string) => boolean
  ): Promise<Ending> {
    if (run.signal.aborted || run.tokensLeft <= 0) return 'cut';
    const startedAt = performance.now();
    const tokens = [...run.unread];
    const first = tokens.length;
    let shown = first;
    let written = '';
    // The library's own seed is the time in seconds, so a quick retry would repeat itself.
    const options = {
      temperature: run.job.temperature,
      seed: randomInt(2 ** 31),
      grammarEvaluationState,
    };
    try {
      for await (const token of run.sequence.evaluate(run.unread, options)) {
        tokens.push(token);
        run.unread = [token];
        const piece = this.model.detokenize(tokens.slice(shown), false, tokens.slice(0, shown));
        // A character can span several tokens.
        if (!piece.endsWith('\uFFFD') || tokens.length - shown >= MAX_HELD_TOKENS) {
          shown = tokens.length;
          written += piece;
          run.onText(piece);
        }
        run.tokensLeft--;
        if (isDone?.(written)) return 'whole';
        if (run.tokensLeft <= 0 || run.signal.aborted) return 'cut';
        this.model.llama.maxThreads = this.freeThreads();
      }
      return 'whole';
    } finally {
      this.writing.record(tokens.length - first, performance.now() - startedAt);
    }
  }
}
