import { type Samples, surveyRows } from '../../datasets/samples';
import type { CleanedElement } from '../../readings/cleaning';
import type { Work } from '../../work';
import { type ChartKind, type ChartSpec, ELEMENTS_NEEDED, type SpecOf } from '../chartSpec';
import { FEWEST_PAIRS } from '../correlation';
import { type Box, boxOf, type BoxPlot } from './boxPlot';
import type { LeftOut } from './chartRows';
import { type Histogram, histogram } from './histogram';
import { type Profile, ratioProfile, routeThrough, traverse } from './profile';
import { type Correlation, correlation, type Ternary, ternary } from './scatter';

interface DataByKind {
  histogram: Histogram;
  box: BoxPlot;
  traverse: Profile;
  correlation: Correlation;
  ternary: Ternary;
  ratio: Profile;
}

/** A spec with what was computed for it, in ppm. */
export type Plotted<Kind extends ChartKind = ChartKind> = {
  [Each in Kind]: SpecOf<Each> & DataByKind[Each];
}[Kind];

/** Why there is no chart. */
export type Shortage =
  | { reason: 'tooFewElements'; needed: number }
  | { reason: 'absentElement'; element: string }
  | { reason: 'noSurveySamples' }
  | { reason: 'tooFewValues'; needed: number; found: number; leftOut: LeftOut };

export type ChartData = { spec: ChartSpec } & ({ plotted: Plotted } | { shortage: Shortage });

const FEWEST_VALUES: Record<ChartKind, number> = {
  histogram: 2,
  box: 2,
  traverse: 2,
  correlation: FEWEST_PAIRS,
  ternary: 1,
  ratio: 1,
};

function* plot(
  spec: ChartSpec,
  readings: CleanedElement[],
  samples: Samples,
  rows: number[],
): Work<Plotted> {
  const [first, second] = [readings[0]!, readings[1]!];
  switch (spec.kind) {
    case 'histogram':
      return { ...spec, ...histogram(first, rows, spec.params) };
    case 'box': {
      const boxes: Box[] = [];
      for (const element of readings) {
        boxes.push(boxOf(element, rows, spec.params.isLog));
        yield boxes.length / readings.length;
      }
      return { ...spec, boxes, n: Math.max(...boxes.map(({ n }) => n)), leftOut: {} };
    }
    case 'traverse':
      return { ...spec, ...traverse(first, samples, routeThrough(samples, rows)) };
    case 'correlation':
      return { ...spec, ...(yield* correlation(first, second, rows)) };
    case 'ternary':
      return { ...spec, ...ternary(readings, rows, spec.params.factors) };
    case 'ratio':
      return { ...spec, ...ratioProfile(first, second, samples, routeThrough(samples, rows)) };
  }
}

/** Over every survey sample. `readings` holds those of the spec's elements that the dataset has. */
export function* chartData(
  spec: ChartSpec,
  readings: CleanedElement[],
  samples: Samples,
): Work<ChartData> {
  const element = spec.elements.find((name) => !readings.some((has) => has.element === name));
  if (element) return { spec, shortage: { reason: 'absentElement', element } };
  if (readings.length < ELEMENTS_NEEDED[spec.kind]) {
    return { spec, shortage: { reason: 'tooFewElements', needed: ELEMENTS_NEEDED[spec.kind] } };
  }
  const rows = surveyRows(samples);
  if (rows.length === 0) return { spec, shortage: { reason: 'noSurveySamples' } };

  const plotted = yield* plot(spec, readings, samples, rows);
  const { n: found, leftOut } = plotted;
  const needed = FEWEST_VALUES[spec.kind];
  if (found < needed) return { spec, shortage: { reason: 'tooFewValues', needed, found, leftOut } };
  return { spec, plotted };
}
