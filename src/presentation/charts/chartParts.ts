import type { Markup, MarkupPart } from '@/domain/markup';
import { type DisplayUnit, PPM_PER_UNIT } from '@/domain/readings/units';
import type { ChartPoints } from '@/domain/statistics/charts/chartRows';
import type { Figure } from '../components/FigureCards';
import { UNIT_SYMBOLS } from '../i18n/formats';
import type { Wording } from '../i18n/wording';
import type { Palette } from '../theme/palette';
import type { AxisSpec } from './kit/axis';
import type { Canvas } from './kit/canvas';
import type { LegendEntry } from './kit/legend';
import { markersAt } from './kit/markers';
import { MOST_MARKERS, type Points } from './kit/thinning';

/** How a chart is put to its reader. */
export interface Telling {
  unit: DisplayUnit;
  wording: Wording;
}

/** What each kind of chart supplies. */
export interface ChartBody {
  svg: (canvas: Canvas) => Markup;
  figures: Figure[];
  notes: (string | false)[];
  /** How many of its `total` points lie at 0 on a log axis, and so are not drawn. */
  hidden?: { zeros: number; total: number };
}

export const withUnit = (name: string, unit: DisplayUnit): string =>
  `${name} (${UNIT_SYMBOLS[unit]})`;

/** Takes values in ppm, and is labelled in the dataset's unit. */
export const concentrationAxis = (
  title: string,
  range: AxisSpec['range'],
  isLog: boolean,
  unit: DisplayUnit,
): AxisSpec => ({ title, range, isLog, perUnit: PPM_PER_UNIT[unit] });

export const countFigure = (n: number, { t, formats }: Wording): Figure => ({
  label: t('stats.columns.n'),
  value: formats.number(n),
});

export const thinningNote = (points: number, { t }: Wording): string | false =>
  points > MOST_MARKERS && t('charts.notes.thinned');

/** For charts whose bars or boxes do not show each value. */
export function substitutesNote(
  elements: readonly { element: string; substitutes: number }[],
  { t, formats }: Wording,
): string | false {
  const counts = elements
    .filter(({ substitutes }) => substitutes > 0)
    .map(({ element, substitutes }) => `${element}\u00a0${formats.number(substitutes)}`);
  return counts.length > 0 && t('charts.notes.substitutes', { counts: counts.join('; ') });
}

export const DETECTION = { tone: 'primary' } as const;
export const SUBSTITUTE = { tone: 'warning', hollow: true } as const;

/** Only a chart that has substitutes needs a legend. */
export const substituteLegend = (
  substitute: false | 'substitute' | 'someSubstitute',
  { t }: Wording,
): LegendEntry[] =>
  substitute
    ? [
        { ...DETECTION, text: t('flag.ok') },
        { ...SUBSTITUTE, text: t(`charts.legend.${substitute}`) },
      ]
    : [];

const CROWD = 300;

/** Filled markers, and over them hollow ones for the points that have a substitute. */
export function sampleMarkers(
  palette: Palette,
  { x, y }: Points,
  hasSubstitute: ChartPoints['hasSubstitute'],
): MarkupPart {
  const n = x.length;
  const radius = n > CROWD ? 2 : 3.5;
  const filled = { x: [] as number[], y: [] as number[] };
  const hollow = { x: [] as number[], y: [] as number[] };
  for (let index = 0; index < n; index++) {
    const group = hasSubstitute[index] ? hollow : filled;
    group.x.push(x[index]!);
    group.y.push(y[index]!);
  }
  return [
    markersAt(palette, filled, { ...DETECTION, radius }),
    markersAt(palette, hollow, { ...SUBSTITUTE, radius }),
  ];
}
