import type { TaskQueue } from '@/domain/taskQueue';

/** Runs at most `most` tasks at once, and starts the others in the order given. */
export function parallelLimit(most: number): TaskQueue {
  const waiting: (() => void)[] = [];
  let running = 0;
  return async (task) => {
    if (running < most) running++;
    else await new Promise<void>((start) => waiting.push(start));
    try {
      return await task();
    } finally {
      const next = waiting.shift();
      if (next) next();
      else running--;
    }
  };
}
