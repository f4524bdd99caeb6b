// A running measure of tokens a second, in which recent work counts most.

const KEPT_SHARE = 0.7;
// The guess counts as this much work, so that the first real job outweighs it.
const GUESS_TOKENS = 2;

export class Pace {
  private tokens = GUESS_TOKENS;
  private seconds: number;

  constructor(guessPerSec: number) {
    this.seconds = GUESS_TOKENS / guessPerSec;
  }

  get perSec(): number {
    return this.tokens / this.seconds;
  }

  record(tokens: number, elapsedMs: number): void {
    if (tokens <= 0) return;
    this.tokens = this.tokens * KEPT_SHARE + tokens;
    this.seconds = this.seconds * KEPT_SHARE + elapsedMs / 1000;
  }
}
