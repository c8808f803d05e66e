export const sleep = (ms: number): Promise<void> => new Promise((resolve) => setTimeout(resolve, ms));

/** The promise's value, or null if it takes too long. */
export function withinTime<T>(promise: Promise<T>, ms: number): Promise<T | null> {
  return new Promise((resolve, reject) => {
    const timeout = setTimeout(() => resolve(null), ms);
    void promise.then(resolve, reject).finally(() => clearTimeout(timeout));
  });
}

export type Queue = <T>(job: () => Promise<T>) => Promise<T>;

/** Runs jobs one at a time, in order. A failed job does not stop the next. */
export function createQueue(): Queue {
  let tail: Promise<unknown> = Promise.resolve();
  return (job) => {
    const result = tail.then(job);
    tail = result.catch(() => undefined);
    return result;
  };
}

/** Runs a job one at a time. Calls made during a run share the single run that follows it. */
export function coalesce<T>(job: () => Promise<T>): () => Promise<T> {
  const enqueue = createQueue();
  let next: Promise<T> | null = null;
  return () =>
    (next ??= enqueue(() => {
      next = null;
      return job();
    }));
}
