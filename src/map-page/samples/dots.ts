import { QC_SYMBOL } from '@/domain/statistics/mapClasses';
import type { Box, Frame, ScreenPoint } from '../frame';
import { cellsOver } from './cells';
import type { SymbolGroup } from './colouring';
import type { SurveyPoints } from './surveyPoints';

export interface Dot extends ScreenPoint {
  row: number;
  symbol: number;
  /** How many more samples lie hidden under it. */
  covers: number;
}

/** Samples this close on screen are at one spot. */
export const SPOT_PIXELS = 3;
const MARGIN = 12;

/** The dots on screen, topmost first. A dot that another would hide is left out. */
export function visibleDots({ x, y }: SurveyPoints, groups: SymbolGroup[], frame: Frame): Dot[] {
  const { count, indexAt } = cellsOver(frame, SPOT_PIXELS, MARGIN);
  const dotNumberAt = new Uint32Array(count);
  const dots: Dot[] = [];
  for (const { symbol, rows } of [...groups].reverse()) {
    for (let index = 0; index < rows.length; index++) {
      const row = rows[index]!;
      const spot = indexAt(x[row]!, y[row]!);
      if (spot < 0) continue;
      const above = dotNumberAt[spot]!;
      if (above > 0) {
        dots[above - 1]!.covers++;
        continue;
      }
      const screenX = x[row]! * frame.scale - frame.left;
      dots.push({ row, symbol, covers: 0, x: screenX, y: y[row]! * frame.scale - frame.top });
      // A QC symbol is open, and shows the sample that it shares a spot with.
      if (symbol !== QC_SYMBOL) dotNumberAt[spot] = dots.length;
    }
  }
  return dots;
}

/** The rows in a part of the screen: highest class first, and QC samples last. */
export function rowsWithin(
  { x, y }: SurveyPoints,
  groups: SymbolGroup[],
  frame: Frame,
  box: Box,
): number[] {
  const isInside = (row: number): boolean => {
    const screenX = x[row]! * frame.scale - frame.left;
    const screenY = y[row]! * frame.scale - frame.top;
    return screenX >= box.left && screenX < box.right && screenY >= box.top && screenY < box.bottom;
  };
  const rank = ({ symbol }: SymbolGroup): number => (symbol === QC_SYMBOL ? -1 : symbol);
  return [...groups]
    .sort((a, b) => rank(b) - rank(a))
    .flatMap(({ rows }) => Array.from(rows.filter(isInside)));
}
