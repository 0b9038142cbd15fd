import {
  type ClassBreaks,
  classBreaks,
  MAP_SYMBOL_NAMES,
  mapClassOf,
  QC_SYMBOL,
} from '@/domain/statistics/mapClasses';
import type { SurveyPoints } from './surveyPoints';

/** The located rows that share a symbol, which is an index in MAP_SYMBOL_NAMES. */
export interface SymbolGroup {
  symbol: number;
  rows: Uint32Array;
}

export interface Colouring {
  breaks: ClassBreaks;
  /** One for each symbol, in drawing order. */
  groups: SymbolGroup[];
}

const UNLOCATED = MAP_SYMBOL_NAMES.length;

export function colourSamples(
  { y, isQc, surveyRows }: SurveyPoints,
  cleaned: Float64Array,
  flags: Uint8Array,
): Colouring {
  const breaks = classBreaks(cleaned, surveyRows);
  const symbols = new Uint8Array(y.length);
  const counts = new Uint32Array(UNLOCATED + 1);
  for (let row = 0; row < y.length; row++) {
    const symbol = Number.isNaN(y[row])
      ? UNLOCATED
      : isQc[row]
        ? QC_SYMBOL
        : mapClassOf(flags[row]!, cleaned[row]!, breaks);
    symbols[row] = symbol;
    counts[symbol]!++;
  }
  const rowsBySymbol = rowsOfEach(symbols, counts).slice(0, UNLOCATED);
  return { breaks, groups: rowsBySymbol.map((rows, symbol) => ({ symbol, rows })) };
}

function rowsOfEach(symbols: Uint8Array, counts: Uint32Array): Uint32Array[] {
  const rows = Array.from(counts, (count) => new Uint32Array(count));
  const filled = new Uint32Array(counts.length);
  for (let row = 0; row < symbols.length; row++) {
    const symbol = symbols[row]!;
    rows[symbol]![filled[symbol]!++] = row;
  }
  return rows;
}
