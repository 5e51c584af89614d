export type Queue = <T>(work: () => Promise<T>) => Promise<T>;

/** Returns a function that runs its work once all earlier work has ended, however that ended. */
export function createQueue(): Queue {
  let last: Promise<unknown> = Promise.resolve();
  return (work) => {
    const result = last.then(work);
    last = result.catch(() => undefined);
    return result;
  };
}
