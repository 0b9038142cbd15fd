/** A long computation that yields its progress, from 0 to 1, wherever it can be paused. */
export type Work<Result> = Generator<number, Result, void>;

/** Runs work to its end without pausing. */
export function finish<Result>(work: Work<Result>): Result {
  for (;;) {
    const step = work.next();
    if (step.done) return step.value;
  }
}
