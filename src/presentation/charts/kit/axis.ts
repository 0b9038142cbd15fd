import { scaleLinear } from 'd3-scale';
import type { Formats } from '../../i18n/formats';

export interface Tick {
  value: number;
  text: string;
}

export interface AxisSpec {
  /** With its unit. */
  title: string;
  /** What must fit. The axis runs on to round numbers. */
  range: readonly [number, number];
  isLog?: boolean;
  /** How many of the values' units make one of the labels': 10,000 to label ppm in %. */
  perUnit?: number;
  /** For counts and analysis order. */
  wholeNumbers?: boolean;
  /** Ticks of the caller's own, such as names. The axis then spans exactly `range`. */
  ticks?: Tick[];
}

export interface Axis {
  domain: readonly [number, number];
  ticks: Tick[];
  /** A value's pixel. Past an end it is that end; NaN for NaN, and for 0 on a log axis. */
  place: (value: number) => number;
}

interface Scale {
  domain: Axis['domain'];
  /** Densest first. The last is thinned until it fits. */
  tickSets: Tick[][];
}

export { rangeOf } from '@/domain/statistics/range';

/** Gives no data, or a single value, some width. */
function openRange({ range: [low, high], isLog, wholeNumbers }: AxisSpec): [number, number] {
  if (!Number.isFinite(low + high) || (isLog && high <= 0)) return isLog ? [1, 10] : [0, 1];
  if (isLog && low <= 0) return [high / 1000, high];
  if (high - low > Math.abs(high) * 1e-9) return [low, high];
  if (isLog) return [low / 2, high * 2];
  const margin = wholeNumbers || high === 0 ? 1 : Math.abs(high) / 10;
  return [low === 0 ? 0 : low - margin, high + margin];
}

const isWritable = (size: number): boolean => size >= 1e-7 && size < 1e9;

const exponential = (value: number): string => Number(value.toPrecision(12)).toExponential();

function linearScale(range: [number, number], count: number, formats: Formats): Scale {
  const scale = scaleLinear()
    .domain(range)
    .nice(2 * count);
  const values = scale.ticks(count);
  const step = values.length > 1 ? values[1]! - values[0]! : range[1] - range[0];
  const decimals = Math.max(0, -Math.floor(Math.log10(step) + 1e-3));
  const write = (value: number): string =>
    isWritable(step) || value === 0 ? formats.fixed(value, decimals) : exponential(value);
  return {
    domain: scale.domain() as [number, number],
    tickSets: [values.map((value) => ({ value, text: value === 0 ? '0' : write(value) }))],
  };
}

/** Ends on 1, 2 or 5 times a power of ten. Short of room, it marks the powers alone. */
function logScale([low, high]: [number, number], formats: Formats): Scale {
  const steps: number[] = [];
  for (let power = Math.floor(Math.log10(low)) - 1; power <= Math.log10(high) + 1; power++) {
    steps.push(Number(`1e${power}`), Number(`2e${power}`), Number(`5e${power}`));
  }
  const first = steps.filter((step) => step <= low).at(-1) || low;
  const last = steps.find((step) => step >= high && step < Infinity) ?? high;
  const write = (value: number): string =>
    isWritable(value) ? formats.number(value) : exponential(value);
  const marked = (values: number[]): Tick[] =>
    values
      .filter((value) => value >= first && value <= last)
      .map((value) => ({ value, text: write(value) }));
  const powers = marked(steps.filter((_, index) => index % 3 === 0));
  const tickSets = powers.length > 1 ? [marked(steps), powers] : [marked(steps)];
  return { domain: [first, last], tickSets };
}

function scaleFor(spec: AxisSpec, count: number, formats: Formats): Scale {
  const [low, high] = openRange(spec);
  if (spec.ticks) return { domain: [low, high], tickSets: [spec.ticks] };
  const { perUnit = 1 } = spec;
  const range: [number, number] = [low / perUnit, high / perUnit];
  const most = spec.wholeNumbers ? Math.max(1, Math.floor(high - low)) : Infinity;
  const { domain, tickSets } = spec.isLog
    ? logScale(range, formats)
    : linearScale(range, Math.min(count, most), formats);
  return {
    domain: [domain[0] * perUnit, domain[1] * perUnit],
    tickSets: tickSets.map((ticks) =>
      ticks.map(({ value, text }) => ({ value: value * perUnit, text })),
    ),
  };
}

// Plain arithmetic: a d3 scale costs several calls for each of 50,000 points.
function placer([low, high]: Scale['domain'], from: number, to: number, isLog = false) {
  const start = isLog ? Math.log(low) : low;
  const span = (isLog ? Math.log(high) : high) - start;
  return (value: number): number => {
    const share = ((isLog ? (value > 0 ? Math.log(value) : NaN) : value) - start) / span;
    return from + (to - from) * (share < 0 ? 0 : share > 1 ? 1 : share);
  };
}

const PIXELS_PER_TICK = 48;

/** Lays an axis between two pixels, dropping ticks until each label has the room that it needs. */
export function layAxis(
  spec: AxisSpec,
  [from, to]: readonly [number, number],
  roomFor: (text: string) => number,
  formats: Formats,
): Axis {
  const count = Math.max(2, Math.round(Math.abs(to - from) / PIXELS_PER_TICK));
  const { domain, tickSets } = scaleFor(spec, count, formats);
  const place = placer(domain, from, to, spec.isLog);
  const isClearOf = (tick: Tick, before: Tick): boolean =>
    Math.abs(place(tick.value) - place(before.value)) >=
    (roomFor(tick.text) + roomFor(before.text)) / 2;
  const fits = (ticks: Tick[]): boolean =>
    ticks.every((tick, index) => index === 0 || isClearOf(tick, ticks[index - 1]!));
  let ticks = tickSets.find(fits);
  for (let stride = 2; !ticks; stride++) {
    const thinned = tickSets.at(-1)!.filter((_, index) => index % stride === 0);
    if (fits(thinned)) ticks = thinned;
  }
  return { domain, ticks, place };
}
