import { z } from 'zod';
import { Refusal } from '../refusal';

export const CHART_KINDS = [
  'histogram',
  'box',
  'traverse',
  'correlation',
  'ternary',
  'ratio',
] as const;
export type ChartKind = (typeof CHART_KINDS)[number];

export const BINS = { fewest: 5, usual: 20, most: 50 } as const;
export const APEX_FACTORS = [1, 10, 100, 1000, 10_000, 100_000] as const;

/** More would not fit one page of the report. */
const MOST_BOXES = 12;

/** Numerator and denominator. */
export const PATHFINDER_RATIOS = [
  ['Cu', 'Mo'],
  ['Cu', 'Zn'],
  ['Au', 'As'],
  ['Pb', 'Zn'],
  ['K', 'Th'],
  ['As', 'Fe'],
] as const;

export const ELEMENTS_NEEDED: Record<ChartKind, number> = {
  histogram: 1,
  box: 1,
  traverse: 1,
  correlation: 2,
  ternary: 3,
  ratio: 2,
};

const elements = z.array(z.string());
const scale = z.object({ isLog: z.boolean() });
const bins = z.int().min(BINS.fewest).max(BINS.most);
const factors = z.array(z.literal(APEX_FACTORS)).length(3);

const chartSpec = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('histogram'), elements, params: scale.extend({ bins }) }),
  z.object({ kind: z.literal('box'), elements, params: scale }),
  z.object({ kind: z.literal('traverse'), elements, params: scale }),
  z.object({ kind: z.literal('correlation'), elements, params: scale }),
  z.object({ kind: z.literal('ternary'), elements, params: z.object({ factors }) }),
  z.object({ kind: z.literal('ratio'), elements, params: scale }),
]);

/** Elements run x, y for a correlation, and top, left, right for a ternary. */
export type ChartSpec = z.infer<typeof chartSpec>;
export type SpecOf<Kind extends ChartKind> = Extract<ChartSpec, { kind: Kind }>;

/** A chart that the user has kept for the dataset's report. */
export interface SavedChart {
  id: string;
  datasetId: string;
  spec: ChartSpec;
}

export function checkedSpec(spec: ChartSpec): ChartSpec {
  if (spec.elements.length > MOST_BOXES) {
    throw new Refusal('charts', 'tooManyElements', { limit: MOST_BOXES });
  }
  return chartSpec.parse(spec);
}

/** Equal for two specs that give the same chart. */
export const chartKey = ({ kind, elements, params }: ChartSpec): string =>
  JSON.stringify([kind, elements, Object.entries(params).sort()]);

/** The chart of each kind that a dataset opens with, its selected elements coming first. */
export function openingCharts(
  selected: readonly string[],
  all: readonly string[],
): Record<ChartKind, ChartSpec> {
  const first = (count: number): string[] => [...new Set([...selected, ...all])].slice(0, count);
  const ratioIn = (some: readonly string[]) =>
    PATHFINDER_RATIOS.find((pair) => pair.every((element) => some.includes(element)));
  const ratio = ratioIn(selected) ?? ratioIn(all) ?? PATHFINDER_RATIOS[0];
  const boxes = first(Math.min(MOST_BOXES, selected.length || MOST_BOXES));
  const params = { isLog: false };
  return {
    histogram: { kind: 'histogram', elements: first(1), params: { ...params, bins: BINS.usual } },
    // Majors and traces share this axis, and lie orders of magnitude apart.
    box: { kind: 'box', elements: boxes, params: { isLog: true } },
    traverse: { kind: 'traverse', elements: first(1), params },
    correlation: { kind: 'correlation', elements: first(2), params },
    ternary: { kind: 'ternary', elements: first(3), params: { factors: [1, 1, 1] } },
    ratio: { kind: 'ratio', elements: [...ratio], params },
  };
}

/** Puts an element in one place. If it already has another, the two change places. */
export const withElementAt = (
  chosen: readonly string[],
  place: number,
  element: string,
): string[] =>
  chosen.map((other, index) =>
    index === place ? element : other === element ? chosen[place]! : other,
  );
