import type { Work } from '@/domain/work';
import type { System } from '@/ports/system';

const LONGEST_TURN_MS = 40;
/** Showing progress costs a render, so it is reported less often than turns are given. */
const BETWEEN_REPORTS_MS = 250;

export interface Pacing {
  signal?: AbortSignal;
  onProgress?: (fraction: number) => void;
}

export class Cancelled extends Error {
  override name = 'Cancelled';
}

export type Checkpoint = (fraction: number) => Promise<void>;

/** Awaited between the steps of long work: lets the interface breathe, and throws if cancelled. */
export function checkpointFor(system: System, { signal, onProgress }: Pacing = {}): Checkpoint {
  let turnStarted = Date.now();
  let reported = -Infinity;
  return async (fraction) => {
    if (Date.now() - turnStarted >= LONGEST_TURN_MS) {
      if (Date.now() - reported >= BETWEEN_REPORTS_MS) {
        reported = Date.now();
        onProgress?.(fraction);
      }
      await system.pause();
      turnStarted = Date.now();
    }
    if (signal?.aborted) throw new Cancelled();
  };
}

export async function runPaced<Result>(
  work: Work<Result>,
  system: System,
  pacing?: Pacing,
): Promise<Result> {
  const checkpoint = checkpointFor(system, pacing);
  for (;;) {
    const step = work.next();
    if (step.done) return step.value;
    await checkpoint(step.value);
  }
}
