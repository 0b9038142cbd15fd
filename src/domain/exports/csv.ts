import type { Field, FieldValue } from './fields';
import { recordWriter } from './recordWriter';

// Without it, Excel reads UTF-8 as the computer's own code page.
const BYTE_ORDER_MARK = '\ufeff';

// A spreadsheet runs such text as a formula. Numbers are never guarded, so −31.5 stays a number.
const FORMULA_START = /^'*[=+\-@\t\r]/;
const NEEDS_QUOTES = /[",;\t\r\n]/;

function cell(value: FieldValue): string {
  if (typeof value !== 'string') return value === null ? '' : String(value);
  const text = FORMULA_START.test(value) ? `'${value}` : value;
  return NEEDS_QUOTES.test(text) ? `"${text.replaceAll('"', '""')}"` : text;
}

/** The header, then one line for each sample. */
export function* csvPieces(fields: readonly Field[], rowCount: number): Generator<string> {
  yield `${BYTE_ORDER_MARK}${fields.map(({ name }) => name).join(',')}\r\n`;
  const cellsOf = recordWriter(fields, () => cell);
  for (let row = 0; row < rowCount; row++) {
    yield `${cellsOf(row).join(',')}\r\n`;
  }
}
