// The order of a review: in turn or shuffled, with a way back through what was played.

/** More steps than anyone goes back, and a bound on what an all-night loop holds. */
const HISTORY_LIMIT = 500;

export class ReviewQueue<Item extends { id: string }> {
  private items: readonly Item[] = [];
  private indexById = new Map<string, number>();
  private index = 0;
  private behind: string[] = [];
  /** What Previous stepped back over, for Next to replay while shuffling. */
  private ahead: string[] = [];
  private playedThisRound = new Set<string>();
  /** Indexes that the shuffled round has yet to play. Built when it is needed. */
  private undrawn?: number[];

  constructor(
    items: readonly Item[],
    shuffle: boolean,
    private readonly random: () => number
  ) {
    this.replace(items);
    if (shuffle) this.index = this.randomBelow(items.length);
  }

  get current(): Item | undefined {
    return this.items[this.index];
  }

  get position(): number {
    return this.index + 1;
  }

  get count(): number {
    return this.items.length;
  }

  some(test: (item: Item) => boolean): boolean {
    return this.items.some(test);
  }

  next(shuffle: boolean): void {
    const leaving = this.current;
    if (!leaving) return;
    if (this.behind.push(leaving.id) > HISTORY_LIMIT) this.behind.shift();
    if (shuffle) {
      this.playedThisRound.add(leaving.id);
      this.index = this.retrace(this.ahead) ?? this.draw();
      return;
    }
    this.ahead = [];
    this.beginRound();
    this.index = (this.index + 1) % this.count;
  }

  /** With nothing to retrace, goes to the item above; a shuffle has none, and stays. */
  previous(shuffle: boolean): void {
    const leaving = this.current;
    if (!leaving) return;
    const index = this.retrace(this.behind);
    if (!shuffle) this.index = index ?? (this.index + this.count - 1) % this.count;
    else if (index !== undefined) {
      this.ahead.push(leaving.id);
      this.index = index;
    }
  }

  /** Keeps its place and its round. If the current item is gone, the next that is left follows. */
  replace(items: readonly Item[]): void {
    const indexById = new Map(items.map((item, index) => [item.id, index]));
    const successor = this.items.slice(this.index).find(item => indexById.has(item.id));
    this.items = items;
    this.indexById = indexById;
    this.index = (successor && indexById.get(successor.id)) ?? 0;
    this.undrawn = undefined;
  }

  /** The newest entry of `trail` that is still in the queue and is not the current item. */
  private retrace(trail: string[]): number | undefined {
    for (let id = trail.pop(); id !== undefined; id = trail.pop()) {
      const index = this.indexById.get(id);
      if (index !== undefined && index !== this.index) return index;
    }
    return undefined;
  }

  private draw(): number {
    const unplayed = this.takeUnplayed();
    if (unplayed !== undefined) return unplayed;
    this.beginRound();
    // A round must not open with the item that closed the last.
    return (this.index + 1 + this.randomBelow(this.count - 1)) % this.count;
  }

  private takeUnplayed(): number | undefined {
    const undrawn = (this.undrawn ??= this.items.map((_, index) => index));
    while (undrawn.length > 0) {
      const slot = this.randomBelow(undrawn.length);
      const index = undrawn[slot] as number;
      undrawn[slot] = undrawn[undrawn.length - 1] as number;
      undrawn.pop();
      if (!this.playedThisRound.has((this.items[index] as Item).id)) return index;
    }
    return undefined;
  }

  private beginRound(): void {
    this.playedThisRound.clear();
    this.undrawn = undefined;
  }

  private randomBelow(limit: number): number {
    return Math.floor(this.random() * limit);
  }
}
