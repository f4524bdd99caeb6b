// Time that passes only when a test says so. What is due at once still runs by itself.

const { setImmediate } = globalThis;
const settle = (): Promise<void> => new Promise(resolve => setImmediate(resolve));

/** More tasks than this in one instant are a loop that never waits. */
const SPIN_LIMIT = 1000;

interface Task {
  atMs: number;
  run: () => void;
}

export class VirtualClock {
  private nowMs = 0;
  private tasks: Task[] = [];
  private advancing: Promise<void> = Promise.resolve();

  now(): number {
    return this.nowMs;
  }

  /** Tasks due at the same time run in the order they were set. */
  setTimer(run: () => void, afterMs: number): () => void {
    const task = { atMs: this.nowMs + afterMs, run };
    const later = this.tasks.findIndex(other => other.atMs > task.atMs);
    this.tasks.splice(later < 0 ? this.tasks.length : later, 0, task);
    if (afterMs === 0) void this.advance(0);
    return () => {
      this.tasks = this.tasks.filter(other => other !== task);
    };
  }

  /** Runs what falls due, letting promises settle after each task. */
  advance(ms: number): Promise<void> {
    this.advancing = this.advancing.then(() => this.runUntil(this.nowMs + ms));
    return this.advancing;
  }

  clear(): void {
    this.tasks = [];
  }

  private async runUntil(endMs: number): Promise<void> {
    let inThisInstant = 0;
    await settle();
    for (let [task] = this.tasks; task && task.atMs <= endMs; [task] = this.tasks) {
      inThisInstant = task.atMs === this.nowMs ? inThisInstant + 1 : 0;
      if (inThisInstant > SPIN_LIMIT) throw new Error(`Spinning at ${this.nowMs} ms`);
      this.tasks.shift();
      this.nowMs = task.atMs;
      task.run();
      await settle();
    }
    this.nowMs = endMs;
  }
}
