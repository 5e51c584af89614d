import type { Reporter } from './progress';

/** Long work that yields how much of it is done, so that its caller can paint or give it up. */
export type Steps<T> = Generator<number, T, void>;

const ROWS_PER_STEP = 200;

/** Visits every row, as the part of the work that runs from `from` to `to`. */
export function* eachInSteps<T>(
  rows: readonly T[],
  [from, to]: [number, number],
  visit: (row: T) => void,
): Steps<void> {
  for (let start = 0; start < rows.length; start += ROWS_PER_STEP) {
    yield from + ((to - from) * start) / rows.length;
    for (const row of rows.slice(start, start + ROWS_PER_STEP)) visit(row);
  }
}

/** Does the work in one go. */
export function finish<T>(steps: Steps<T>): T {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
  }
}

/** Does the work, reporting each step. A report that rejects gives the rest up. */
export async function finishReporting<T>(steps: Steps<T>, report: Reporter): Promise<T> {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
    await report(step.value);
  }
}
