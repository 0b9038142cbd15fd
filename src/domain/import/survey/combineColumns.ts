import { isReading } from '../../readings/cells';
import type { ElementReadings } from '../../readings/elementReadings';
import { flagElement, type FlaggingRules } from '../../readings/flagging';
import {
  addUp,
  fillGaps,
  type Measurements,
  scale,
  usableError,
} from '../../readings/measurements';
import { PPM_PER_UNIT } from '../../readings/units';
import type { Work } from '../../work';
import type { PlacedHeader } from '../columns/readingColumns';
import type { ColumnReading } from './columnReader';
import type { ColumnUnit } from './columnUnits';
import type { SampleRows } from './readRows';

export type UnitColumn = ColumnReading & ColumnUnit;

export interface CombinedElement {
  readings: ElementReadings;
  /** The columns that it was made from, in order of precedence. */
  sources: UnitColumn[];
}

const IRON_PARTS = ['FeO', 'Fe2O3'];

function convertToPpm(column: UnitColumn, rowFactors: Float64Array): void {
  const { species, error, lod } = column.columns;
  const { values, errors, limits } = column.measurements;
  const share = species.elementShare;
  const own = PPM_PER_UNIT[column.unit];
  const isUniform = !column.followsRows;
  const factors = isUniform ? own * share : rowFactors.map((factor) => (factor || own) * share);
  const factorsOf = (placed: PlacedHeader): number | Float64Array =>
    placed.unit && column.origin !== 'chosen' ? PPM_PER_UNIT[placed.unit] * share : factors;

  scale(values, factors);
  if (lod && limits) scale(limits, factorsOf(lod));
  if (!error || factorsOf(error) === 1) return;
  scale(errors, factorsOf(error));
  // In a row in %, Niton's placeholder is 30.
  if (!isUniform) errors.set(errors.map(usableError));
}

/** One column per species: the one mapped by hand, or else the fuller. Precedence comes first. */
function sourcesAmong(columns: UnitColumn[]): UnitColumn[] {
  if (columns.length === 1) return columns;
  const ranked = columns.map((column) => {
    const { species, value } = column.columns;
    const { kinds } = column.measurements;
    let filled = 0;
    for (let row = 0; row < kinds.length; row++) if (isReading(kinds[row]!)) filled++;
    const precedence = species.kind === 'element' ? 2 : Number(species.formula.endsWith('T'));
    // Of two that are as full, Cu_ppm comes before Cu_soluble_ppm.
    const fullness = filled - (value.isQualified ? 0.5 : 0);
    return { column, species, precedence, isByHand: Number(value.isByHand), fullness };
  });
  return ranked
    .sort(
      (a, b) => b.precedence - a.precedence || b.isByHand - a.isByHand || b.fullness - a.fullness,
    )
    .filter(
      ({ species }, index) => ranked.findIndex((other) => other.species === species) === index,
    )
    .map(({ column }) => column);
}

/** In each row an element's own cell wins, then a total, then FeO and Fe2O3 added up. */
function merged(sources: readonly UnitColumn[]): Measurements {
  const [first, second] = sources.filter(({ columns }) =>
    IRON_PARTS.includes(columns.species.formula),
  );
  if (first && second) addUp(first.measurements, second.measurements);
  return sources
    .filter((source) => source !== second)
    .map(({ measurements }) => measurements)
    .reduce(fillGaps);
}

/** Turns columns into elements in ppm, with their flags and LODs. It uses up the columns' arrays. */
export function* combineColumns(
  { columns, ppmPerUnit }: SampleRows,
  units: readonly ColumnUnit[],
  rules: FlaggingRules,
): Work<CombinedElement[]> {
  // Where every row has the same unit, no column needs a factor for each.
  const isShared = ppmPerUnit[0] === 1 && ppmPerUnit.every((factor) => factor === 1);
  const byElement = new Map<string, UnitColumn[]>();
  columns.forEach((column, index) => {
    const { element } = column.columns.species;
    byElement.set(element, [...(byElement.get(element) ?? []), { ...column, ...units[index]! }]);
  });

  const elements: CombinedElement[] = [];
  for (const [element, candidates] of byElement) {
    const sources = sourcesAmong(candidates);
    for (const source of sources) {
      yield elements.length / byElement.size;
      convertToPpm(isShared ? { ...source, followsRows: false } : source, ppmPerUnit);
    }
    yield elements.length / byElement.size;
    elements.push({ readings: flagElement(element, merged(sources), rules), sources });
  }
  return elements;
}
