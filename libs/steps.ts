/**
 * Receives the fraction of long work that is done, and resolves once the screen has had a turn to
 * paint. It rejects if the traveller has cancelled. A fraction of 1 is the last chance to cancel, so
 * work passes it just before the step that cannot be undone.
 */
export type OnProgress = (fraction: number) => Promise<void>;

/** Maps the progress of one stage onto the range from `from` to `to` of the whole. */
export function stage(onProgress: OnProgress, from: number, to: number): OnProgress {
  return (fraction) => onProgress(Math.min(to, from + (to - from) * fraction));
}

/** Long work that yields how much of it is done, so that its caller can paint or cancel. */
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

/** Does the work, calling `onProgress` at each step. If that rejects, the work stops. */
export async function finishWithProgress<T>(steps: Steps<T>, onProgress: OnProgress): Promise<T> {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
    await onProgress(step.value);
  }
}
