import { useRef, useState } from 'react';

export type Busy<Task> = {
  /** The name of the running task, `true` if it has none, or null when idle. */
  busy: Task | true | null;
  /** Runs `work`, unless earlier work is still running, in which case it resolves to undefined. */
  run<Result>(work: () => Promise<Result>, task?: Task): Promise<Result | undefined>;
};

/** Lets one piece of work run at a time, so a second tap does not start it again. */
export function useBusy<Task extends string = never>(): Busy<Task> {
  const [busy, setBusy] = useState<Task | true | null>(null);
  // State changes only at the next render, which can come after the second tap.
  const running = useRef(false);

  function run<Result>(work: () => Promise<Result>, task?: Task): Promise<Result | undefined> {
    if (running.current) return Promise.resolve(undefined);
    running.current = true;
    setBusy(task ?? true);
    return new Promise<Result>((resolve) => resolve(work())).finally(() => {
      running.current = false;
      setBusy(null);
    });
  }

  return { busy, run };
}
