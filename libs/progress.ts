/**
 * Reports how far long work has come, and resolves once the screen has had its turn to paint. It
 * rejects if the traveller has cancelled. Reporting 1 is the last chance for that, so work reports
 * it just before the step that cannot be taken back.
 */
export type Reporter = (fraction: number) => Promise<void>;

/** A reporter for a stage that takes the whole from `from` to `to`. */
export function stage(report: Reporter, from: number, to: number): Reporter {
  return (fraction) => report(Math.min(to, from + (to - from) * fraction));
}
