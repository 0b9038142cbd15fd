import { px } from './canvas';
import type { Points } from './thinning';

/**
 * The outline of a line through points, in pixels, that run from left to right. It is broken where
 * `isBreakBefore` says. Within one pixel's width it goes through the first, lowest, highest and
 * last points only, which looks the same as going through them all.
 */
export function profileLine({ x, y }: Points, isBreakBefore: (index: number) => boolean): string {
  const steps: string[] = [];
  let [first, highest, lowest, last] = [-1, -1, -1, -1];
  let startsAfresh = true;

  function endColumn(): void {
    if (first < 0) return;
    for (const index of new Set([first, highest, lowest, last].sort((a, b) => a - b))) {
      steps.push(`${startsAfresh ? 'M' : 'L'}${px(x[index]!)} ${px(y[index]!)}`);
      startsAfresh = false;
    }
    first = -1;
  }

  for (let index = 0, n = x.length; index < n; index++) {
    const height = y[index]!;
    const isNewColumn = first < 0 || (x[index]! | 0) !== (x[first]! | 0);
    const isDrawable = height < Infinity;
    if (isNewColumn) {
      endColumn();
      if (index > 0 && (last !== index - 1 || isBreakBefore(index))) startsAfresh = true;
      if (isDrawable) first = highest = lowest = index;
    }
    if (!isDrawable) continue;
    if (height < y[highest]!) highest = index;
    if (height > y[lowest]!) lowest = index;
    last = index;
  }
  endColumn();
  return steps.join('');
}
