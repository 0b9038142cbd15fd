import { median } from 'd3-array';
import type { Species } from '../../readings/species';
import { type ConcentrationUnit, PPM_PER_UNIT } from '../../readings/units';
import type { Work } from '../../work';
import { type Dialect, isAnalyser } from '../dialects';
import type { ImportChoices, Question, UnitAnswer } from '../importChoices';
import type { DelimitedTable } from '../table/delimitedTable';
import type { ColumnReading } from './columnReader';
import type { SampleRows } from './readRows';
import { amountsIn, MATRIX_ELEMENTS, totalsFitPct, weighed } from './rowTotals';

/** `unit` holds wherever the column does not follow its row's unit cell. */
export interface ColumnUnit {
  unit: ConcentrationUnit;
  origin: 'chosen' | 'header' | 'row' | 'dialect' | 'guess';
  followsRows: boolean;
}

const MAJOR_ELEMENTS = [...MATRIX_ELEMENTS, 'Ca', 'Mg', 'K', 'Na', 'Ti'];
/** Laboratories give these in % or in ppm, so their size decides. */
const BORDERLINE_ELEMENTS = ['Mn', 'P', 'S', 'C'];
const LEAST_MATRIX_IN_PPM = 100;
const PCT_IN_TITLE = /(^|[^\d\s])\s*%|per\s?cent/i;
const PPB_IN_TITLE = /(units?\W*|(values|results|concentrations) (are )?in )ppb\W*$/im;
const WHOLE_PPM = 1_000_000;

function largestIn({ measurements }: ColumnReading, rows: readonly number[]): number {
  const { values } = measurements;
  let largest = 0;
  for (let index = 0; index < rows.length; index++) {
    const value = values[rows[index]!]!;
    if (value > largest) largest = value;
  }
  return largest;
}

function answeredUnit(answer: UnitAnswer, species: Species, largest: number): ConcentrationUnit {
  if (answer !== 'majorsPct') return answer === 'allPct' ? 'pct' : 'ppm';
  const isMajor =
    species.kind === 'majorOxide' ||
    MAJOR_ELEMENTS.includes(species.formula) ||
    (BORDERLINE_ELEMENTS.includes(species.formula) && largest < 20);
  return isMajor && largest <= 100 ? 'pct' : 'ppm';
}

/**
 * A column's unit is the first of: the user's choice, its header, the row's unit cell, its dialect,
 * a guess. A guess that may be wrong by a factor of 10,000 comes with a question.
 */
export function* settleUnits(
  { columns, ppmPerUnit }: SampleRows,
  { headers, title }: DelimitedTable,
  dialect: Dialect,
  { units: chosen = {}, unitAnswer }: ImportChoices,
): Work<{ units: ColumnUnit[]; question: Question | null }> {
  const bareRows: number[] = [];
  for (let row = 0; row < ppmPerUnit.length; row++) if (!ppmPerUnit[row]) bareRows.push(row);
  const weighedRows = weighed(bareRows);
  const followsRows = bareRows.length < ppmPerUnit.length;
  const open = columns.filter(({ columns: { value } }) => !value.unit && !chosen[value.column]);
  const hasOpen = (test: (species: Species) => boolean): boolean =>
    open.some(({ columns: { species } }) => test(species));

  const mayBePct = isAnalyser(dialect) && totalsFitPct(open, weighedRows);
  const hasMatrix = hasOpen(({ element }) => MATRIX_ELEMENTS.includes(element));
  const hasMajorOxides = hasOpen(({ kind }) => kind === 'majorOxide');
  // A Bruker file whose totals cannot be percentages has been converted on the way.
  const isDialectBelied = dialect.unit === 'pct' && !mayBePct;

  function guess({ kind }: Species): ConcentrationUnit {
    if (isAnalyser(dialect)) return dialect.unit ?? (hasMatrix && mayBePct ? 'pct' : 'ppm');
    if (kind === 'element' && PPB_IN_TITLE.test(title)) return 'ppb';
    return kind === 'majorOxide' || (kind === 'minorOxide' && hasMajorOxides) ? 'pct' : 'ppm';
  }

  let question: Question | null = null;
  const units: ColumnUnit[] = [];
  for (const column of columns) {
    const { species, value } = column.columns;
    const stated = chosen[value.column] ?? value.unit;
    if (stated) {
      const origin = chosen[value.column] ? 'chosen' : 'header';
      units.push({ unit: stated, origin, followsRows: false });
    } else if (bareRows.length === 0) {
      units.push({ unit: 'ppm', origin: 'row', followsRows });
    } else if (dialect.unit && !isDialectBelied) {
      units.push({ unit: dialect.unit, origin: 'dialect', followsRows });
    } else {
      yield 1;
      const largest = largestIn(column, bareRows);
      const unit = unitAnswer ? answeredUnit(unitAnswer, species, largest) : guess(species);
      units.push({ unit, origin: followsRows && largest === 0 ? 'row' : 'guess', followsRows });
      const header = headers[value.column]!;
      const isLowMatrix =
        !isAnalyser(dialect) &&
        MATRIX_ELEMENTS.includes(species.formula) &&
        median(amountsIn(column, weighedRows))! < LEAST_MATRIX_IN_PPM;
      if (isLowMatrix) question ??= { kind: 'lowMajors', header };
      if (unit === 'ppm' && largest <= 100 && PCT_IN_TITLE.test(title))
        question ??= { kind: 'pctInTitle', header };
      if (largest * PPM_PER_UNIT[unit] > WHOLE_PPM) question ??= { kind: 'overWhole', header };
    }
  }
  return { units, question: unitAnswer ? null : question };
}
