export type InTurn = <Result>(job: () => Promise<Result>) => Promise<Result>;

/** A queue: each job starts once the one before it has ended, however that ended. */
export function takeTurns(): InTurn {
  let last: Promise<unknown> = Promise.resolve();
  return job => {
    const result = last.then(job);
    last = result.catch(() => undefined);
    return result;
  };
}
