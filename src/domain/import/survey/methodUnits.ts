import { PPM_PER_UNIT } from '../../readings/units';
import type { Work } from '../../work';
import type { ImportChoices, Question } from '../importChoices';
import type { SampleRows } from './readRows';
import { amountsIn, MATRIX_ELEMENTS, totalsFitPct, weighed } from './rowTotals';

/**
 * A Delta states no unit, and may write Soil mode in ppm and Mining mode in % in one file. Where the
 * methods seem to differ, gives the question or, once it is answered so, each row its method's unit.
 */
export function* settleMethodUnits(
  { columns, ppmPerUnit }: SampleRows,
  methods: readonly string[],
  { units = {}, unitAnswer }: ImportChoices,
): Work<Question | null> {
  const rowsByMethod = new Map<string, number[]>();
  methods.forEach((method, row) => {
    if (ppmPerUnit[row]) return;
    if (!rowsByMethod.get(method)?.push(row)) rowsByMethod.set(method, [row]);
  });
  if (rowsByMethod.size < 2) return null;

  const open = columns.filter(({ columns: { value } }) => !value.unit && !units[value.column]);
  const matrix = open.filter(({ columns: { species } }) =>
    MATRIX_ELEMENTS.includes(species.element),
  );
  const inPct: string[] = [];
  let hasPpm = false;
  for (const [method, rows] of rowsByMethod) {
    yield 1;
    const some = weighed(rows);
    if (!totalsFitPct(open, some)) hasPpm = true;
    else if (matrix.some((column) => amountsIn(column, some).some(Boolean))) inPct.push(method);
  }
  if (!hasPpm || inPct[0] === undefined) return null;
  if (!unitAnswer) return { kind: 'mixedMethods', method: inPct[0] };
  if (unitAnswer !== 'byMethod') return null;

  for (const [method, rows] of rowsByMethod) {
    const factor = PPM_PER_UNIT[inPct.includes(method) ? 'pct' : 'ppm'];
    for (const row of rows) ppmPerUnit[row] = factor;
  }
  return null;
}
