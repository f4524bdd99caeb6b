// Two tabs would overwrite each other's records and retire each other's tokens.

// After a reload, the old page's lock lingers for a moment.
const PATIENCE_MS = 700;
let held: Promise<void> | undefined;

/** Rejects on a page that is neither HTTPS nor local, where browsers offer no locks. */
export function becomeSoleInstance(onWaiting: () => void): Promise<void> {
  held ??= new Promise<void>((resolve, reject) => {
    navigator.locks
      .request('phrase-collector', () => {
        resolve();
        return new Promise(() => undefined);
      })
      .catch(reject);
  });
  const timer = setTimeout(onWaiting, PATIENCE_MS);
  return held.finally(() => clearTimeout(timer));
}
